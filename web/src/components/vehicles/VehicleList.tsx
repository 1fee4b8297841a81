import { mdiPlus } from '@mdi/js';
import { useListCarTypeOptionsQuery } from '@/api/carTypes';
import { type ListVehiclesApiArg, useListVehiclesQuery } from '@/api/vehicles';
import { ActionButton } from '@/components/display/ActionButton';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { TagFilter } from '@/components/tags/TagFilter';
import { useVehicleColumns } from '@/components/vehicles/useVehicleColumns';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

export function VehicleList() {
  const list = useUrlListState<ListVehiclesApiArg>({ filterNames: ['carTypeId', 'tagId'] });
  const { data: carTypes } = useListCarTypeOptionsQuery(attachFlags(undefined, { close: true }));
  return (
    <ListPage
      title="车辆"
      list={list}
      query={useListVehiclesQuery(list.args)}
      columns={useVehicleColumns()}
      search={{ placeholder: '车牌、车主、手机号' }}
      filters={
        <>
          <SelectFilter
            list={list}
            name="carTypeId"
            label="车辆类型"
            options={convertRowsToOptions(carTypes)}
          />
          <TagFilter list={list} category="vehicle" />
        </>
      }
      exportTarget={{ exportType: 'vehicles', permission: 'vehicle.export' }}
      emptyHint="点击「导入」上传现有的车辆台账，或逐辆新增。"
      actions={
        <>
          <ImportButton
            permission="vehicle.import"
            importType="vehicles"
            subject="车辆"
            instructions="必填：车牌号、车主姓名。填写车场和车位号可同时绑定车位；填写月卡套餐和月卡已缴至可接续原有的月卡。"
          />
          <ActionButton
            variant="contained"
            icon={mdiPlus}
            permission="vehicle.edit"
            to="/vehicle/car-edit"
          >
            新增车辆
          </ActionButton>
        </>
      }
    />
  );
}
