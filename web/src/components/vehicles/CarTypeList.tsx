import { mdiPlus } from '@mdi/js';
import { Button, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type CarTypeRow,
  type ListCarTypesApiArg,
  type PlateColor,
  useCreateCarTypeMutation,
  useCreateCommonCarTypesMutation,
  useDeleteCarTypeMutation,
  useListCarTypesQuery,
  useUpdateCarTypeMutation,
} from '@/api/carTypes';
import { useListAllRoleOptionsQuery } from '@/api/roles';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { usePlateColors } from '@/components/vehicles/usePlateColors';
import { attachFlags } from '@/store/requestFlags';
import { nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatCount } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const carTypeSchema = z.object({
  name: requireValue(nameSchema, '请输入名称'),
  plate_colors: z.array(z.string().transform((color) => Number(color) as PlateColor)),
  role_ids: z.array(z.string()),
  remark: remarkSchema,
});

export function CarTypeList() {
  const list = useUrlListState<ListCarTypesApiArg>();
  const [editedType, setEditedType] = useState<CarTypeRow>();
  const [deleteType] = useDeleteCarTypeMutation();
  const [createCommonTypes] = useCreateCommonCarTypesMutation();
  const plateColors = usePlateColors();
  const columns: Column<CarTypeRow>[] = [
    { field: 'name', label: '名称' },
    {
      field: 'plate_colors',
      label: '默认的车牌颜色',
      width: 140,
      render: (row) => row.plate_colors.map(plateColors.getLabel).join('、') || null,
    },
    {
      field: 'role_names',
      label: '可指定的角色',
      width: 180,
      render: (row) => (row.role_ids.length ? row.role_names.join('、') || '管理员' : '不限'),
    },
    {
      field: 'vehicle_count',
      label: '登记车辆',
      align: 'right',
      render: (row) => (
        <PageLink to={`/vehicle/car?carTypeId=${row.id}`}>
          {formatCount(row.vehicle_count)}
        </PageLink>
      ),
    },
    { field: 'remark', label: '备注', width: 180 },
    createActionColumn(120, (row) => (
      <>
        <InlineAction onClick={() => setEditedType(row)}>编辑</InlineAction>
        <DeleteAction
          permission="car_type.manage"
          message={`确定删除车辆类型「${row.name}」吗？`}
          onDelete={() => deleteType(attachFlags({ carTypeId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title="车辆类型"
        list={list}
        query={useListCarTypesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '名称' }}
        exportTarget={{ exportType: 'car_types', permission: 'car_type.manage' }}
        emptyHint={
          <>
            每种车辆类型可以有自己的临停规则。
            <Button onClick={() => createCommonTypes(attachFlags(undefined, { msg: true }))}>
              添加小型车、新能源车和大型车
            </Button>
          </>
        }
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <CarTypeDialog onClose={onClose} />}
          >
            新增类型
          </DialogAction>
        }
      />
      {editedType && (
        <CarTypeDialog carType={editedType} onClose={() => setEditedType(undefined)} />
      )}
    </>
  );
}

function CarTypeDialog({ carType, onClose }: { carType?: CarTypeRow; onClose: () => void }) {
  const [createType] = useCreateCarTypeMutation();
  const [updateType] = useUpdateCarTypeMutation();
  const roleOptions = convertRowsToOptions(useListAllRoleOptionsQuery({}).data);
  const saveType = (carTypeForm: z.output<typeof carTypeSchema>) => {
    if (!carType) return createType(attachFlags({ carTypeForm }, { msg: true })).unwrap();
    const carTypeUpdateForm = { ...carTypeForm, version: carType.version };
    const args = { carTypeId: carType.id, carTypeUpdateForm };
    return updateType(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={carType ? '编辑车辆类型' : '新增车辆类型'}
      width={480}
      schema={carTypeSchema}
      initialValues={{
        name: carType?.name ?? '',
        plate_colors: carType?.plate_colors.map(String) ?? [],
        role_ids: carType?.role_ids ?? [],
        remark: carType?.remark ?? '',
      }}
      onSubmit={saveType}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        <TextInput name="name" label="名称" required autoFocus />
        <MultiSelectInput
          name="plate_colors"
          label="默认的车牌颜色"
          options={usePlateColors().options}
          placeholder="无"
        />
        <MultiSelectInput
          name="role_ids"
          label="可指定的角色"
          options={roleOptions}
          placeholder="不限"
        />
        <TextInput name="remark" label="备注" />
        <Typography variant="body2" color="textSecondary">
          没有登记类型的车，按车牌颜色归入一种类型。限定角色后，只有这些角色和管理员能把车辆登记为本类型。
        </Typography>
      </Stack>
    </FormDialog>
  );
}
