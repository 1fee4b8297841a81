import { Paper, Stack, Typography } from '@mui/material';
import { useListBillsQuery } from '@/api/bills';
import { useGetPropertyQuery } from '@/api/properties';
import { PropertyBillList } from '@/components/bills/PropertyBillList';
import { ActionButton } from '@/components/display/ActionButton';
import { Figure } from '@/components/display/Figure';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { CollectButton } from '@/components/properties/CollectButton';
import { PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { getDetailPath, getListPath } from '@/components/properties/sections';
import { RelatedPaymentList } from '@/components/receipts/RelatedPaymentList';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatCount } from '@/utilities/formatters';

/** Everything that was billed and paid for one property, whoever the payer was. */
export function PropertyBills() {
  const propertyId = useRouteId();
  return (
    <QueryContent query={useGetPropertyQuery({ propertyId })}>
      {(property) => (
        <Stack spacing={2}>
          <PageHeader
            title={`${property.full_name} 的账单`}
            backPath={getListPath(property.property_type)}
            details={<Typography color="textSecondary">{property.owner?.name}</Typography>}
            actions={
              <>
                <ActionButton to={getDetailPath(property)}>
                  {PROPERTY_TYPE_LABELS[property.property_type]}详情
                </ActionButton>
                <CollectButton property={property} />
              </>
            }
          />
          <Permitted permission="bill.view">
            <BillFigures propertyId={propertyId} />
            <PropertyBillList propertyId={propertyId} />
          </Permitted>
          <Permitted permission="payment.view">
            <RelatedPaymentList filter={{ propertyId }} />
          </Permitted>
        </Stack>
      )}
    </QueryContent>
  );
}

function BillFigures({ propertyId }: { propertyId: string }) {
  const args = attachFlags({ propertyId, pageSize: 1 }, SILENT_FLAGS);
  const { currentData: bills } = useListBillsQuery(args);
  const { currentData: overdueBills } = useListBillsQuery({ ...args, status: 'overdue' });
  return (
    <Paper sx={{ display: 'grid', gridTemplateColumns: 'repeat(4, 1fr)', p: 2 }}>
      <Figure
        label="账单合计（元）"
        value={formatAmount(bills?.amount_totals.amount)}
        caption={bills && `${formatCount(bills.total_count)} 张`}
      />
      <Figure label="已缴（元）" value={formatAmount(bills?.amount_totals.paid_amount)} />
      <Figure label="未缴（元）" value={formatAmount(bills?.amount_totals.outstanding_amount)} />
      <Figure
        label="其中逾期（元）"
        value={formatAmount(overdueBills?.amount_totals.outstanding_amount)}
        caption={overdueBills && `${formatCount(overdueBills.total_count)} 张`}
        isAlarming={!!overdueBills?.total_count}
      />
    </Paper>
  );
}
