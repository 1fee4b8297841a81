import { Checkbox, FormControlLabel, Paper, Stack } from '@mui/material';
import { useState } from 'react';
import { type GetBillStatementApiArg, useGetBillStatementQuery } from '@/api/bills';
import { useGetPartyAccountQuery } from '@/api/payments';
import { StatementSheet } from '@/components/bills/StatementSheet';
import { ActionButton } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { DateFilter } from '@/components/table/DateFilter';
import { useUrlListState } from '@/components/table/useListState';
import { usePermission } from '@/hooks/usePermission';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { getCurrentMonth } from '@/utilities/formatters';

/** The combined household bill: one payer's bills for all properties and items. */
export function StatementPage() {
  const partyId = useRouteId();
  const list = useUrlListState<GetBillStatementApiArg>({ filterNames: ['startMonth', 'endMonth'] });
  const { startMonth = getCurrentMonth(), endMonth = getCurrentMonth() } = list.values;
  const filters = { ...list, values: { startMonth, endMonth } };
  const query = useGetBillStatementQuery(
    attachFlags({ partyId, startMonth, endMonth }, SILENT_FLAGS),
  );
  const { currentData: account } = useGetPartyAccountQuery(
    { partyId },
    { skip: !usePermission('arrears.view') },
  );
  const [isExplained, setIsExplained] = useState(true);
  const sheet = query.currentData && (
    <StatementSheet
      statement={query.currentData}
      penaltyAmount={account?.penalty_amount}
      isExplained={isExplained}
    />
  );
  return (
    <Stack spacing={2}>
      <PageHeader
        title={query.data ? `${query.data.payer_name}的合并账单` : '合并账单'}
        backPath="/bill/index"
        actions={
          <>
            <DateFilter list={filters} name="startMonth" label="开始月份" precision="month" />
            <DateFilter list={filters} name="endMonth" label="结束月份" precision="month" />
            <FormControlLabel
              label="显示计算过程"
              control={
                <Checkbox
                  checked={isExplained}
                  onChange={(_event, checked) => setIsExplained(checked)}
                />
              }
            />
            <ActionButton permission="payment.collect" to={`/cost/index-info?id=${partyId}`}>
              去收款
            </ActionButton>
            <PrintButton variant="contained" disabled={!sheet} sheet={sheet} />
          </>
        }
      />
      <Paper sx={{ p: 3 }}>
        <QueryContent query={{ ...query, data: query.currentData }}>{() => sheet}</QueryContent>
      </Paper>
    </Stack>
  );
}
