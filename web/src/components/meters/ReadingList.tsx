import { type ListMeterReadingsApiArg, useListMeterReadingsQuery } from '@/api/meters';
import { EXPORT_PERMISSION, MeterTypeFilter } from '@/components/meters/meterColumns';
import { READING_METER_COLUMNS, useReadingColumns } from '@/components/meters/useReadingColumns';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const REVIEW_OPTIONS = convertLabelsToOptions({ flagged: '待复核', approved: '已复核' });

export function ReadingList() {
  const list = useUrlListState<ListMeterReadingsApiArg>({
    filterNames: ['meterType', 'month', 'reviewStatus'],
  });
  const { columns, dialog } = useReadingColumns();
  return (
    <>
      <ListPage
        title="读数记录"
        list={list}
        query={useListMeterReadingsQuery(list.args)}
        columns={[...READING_METER_COLUMNS, ...columns]}
        search={{ placeholder: '房号、表号' }}
        filters={
          <>
            <DateFilter list={list} name="month" label="抄表月份" precision="month" />
            <MeterTypeFilter list={list} />
            <SelectFilter list={list} name="reviewStatus" label="复核" options={REVIEW_OPTIONS} />
          </>
        }
        exportTarget={{ exportType: 'meter_readings', permission: EXPORT_PERMISSION }}
        emptyHint="到「抄表录入」输入读数，或导入填好的抄表单。"
        actions={<ReadingImportButton />}
      />
      {dialog}
    </>
  );
}

export function ReadingImportButton() {
  return (
    <ImportButton
      permission="meter.record"
      importType="meter_readings"
      subject="抄表读数"
      instructions="表格需要有表号、抄表日期、本次读数三列，没抄到的表留空即可。"
    />
  );
}
