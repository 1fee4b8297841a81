import { type ListUncoveredReceiptsApiArg, useListUncoveredReceiptsQuery } from '@/api/banking';
import { MATCH_PERMISSION } from '@/components/banking/labels';
import { MODE_OPTIONS } from '@/components/banking/SourceDialog';
import { useTenderColumns } from '@/components/banking/useTenderColumns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';

export function UncoveredReceiptList() {
  const list = useUrlListState<ListUncoveredReceiptsApiArg>({
    filterNames: ['paymentMode', 'startDate', 'endDate'],
  });
  const { columns, dialog } = useTenderColumns();
  return (
    <>
      <ListPage
        title="未对上的收据"
        list={list}
        query={useListUncoveredReceiptsQuery(list.args)}
        columns={[...columns, { field: 'cashier_name', label: '收款人' }]}
        search={{ placeholder: '缴费人、收据号、交易单号', width: 230 }}
        filters={
          <>
            <SelectFilter list={list} name="paymentMode" label="支付方式" options={MODE_OPTIONS} />
            <DateFilter list={list} name="startDate" label="收款自" />
            <DateFilter list={list} name="endDate" label="收款至" />
          </>
        }
        exportTarget={{ exportType: 'uncovered_receipts', permission: MATCH_PERMISSION }}
        emptyHint="这里列出没有对应流水的非现金收据，从最早一笔流水的日期算起。"
      />
      {dialog}
    </>
  );
}
