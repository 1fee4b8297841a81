import {
  Checkbox,
  Link,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
  Typography,
} from '@mui/material';
import { keyBy } from 'lodash-es';
import { useState } from 'react';
import type { CheckoutQuote, PartyAccount } from '@/api/payments';
import { BillDialog } from '@/components/bills/BillDialog';
import { BILL_STATUSES } from '@/components/bills/labels';
import type { CheckoutValues } from '@/components/cashier/checkoutSchema';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { usePermission } from '@/hooks/usePermission';
import { formatAmount, formatPeriod } from '@/utilities/formatters';

const AMOUNT_INPUT_STYLES = {
  '& input': { py: 0.5, px: 1, textAlign: 'right' },
  '& input::placeholder': { opacity: 0.8 },
};

interface BillSelectionProps {
  account: PartyAccount;
  quote: CheckoutQuote | undefined;
  isEditable: boolean;
}

/** The outstanding bills. An amount that is not typed shows the server's allocation. */
export function BillSelection({ account, quote, isEditable }: BillSelectionProps) {
  const { value: lines, setValue: setLines } = useFieldState<CheckoutValues['lines']>('lines');
  const canViewBills = usePermission('bill.view');
  const [openBillId, setOpenBillId] = useState<string | null>(null);
  const quotedLines = keyBy(quote?.lines, 'bill_id');
  const selectedCount = lines.filter((line) => line.is_selected).length;
  const setSelected = (isSelected: boolean, billId?: string) =>
    setLines(
      lines.map((line) =>
        (billId ?? line.bill_id) === line.bill_id
          ? { ...line, is_selected: isSelected, amount: '' }
          : line,
      ),
    );

  return (
    <SectionCard
      title="未缴账单"
      sx={{ flex: 1 }}
      actions={
        <Typography color="textSecondary">
          共 {account.bill_count} 张，{formatAmount(account.outstanding_amount)} 元
          {account.bill_count > lines.length && `，先列出最早的 ${lines.length} 张`}
        </Typography>
      }
    >
      <Table aria-label="未缴账单" sx={{ '& td': { height: 40, py: 0 } }}>
        <TableHead>
          <TableRow>
            {isEditable && (
              <TableCell padding="checkbox" sx={{ py: 0 }}>
                <Checkbox
                  checked={selectedCount === lines.length}
                  indeterminate={selectedCount > 0 && selectedCount < lines.length}
                  onChange={(_event, isChecked) => setSelected(isChecked)}
                  slotProps={{ input: { 'aria-label': '全选' } }}
                />
              </TableCell>
            )}
            <TableCell>房产</TableCell>
            <TableCell>收费项目</TableCell>
            <TableCell>计费期间</TableCell>
            <TableCell>状态</TableCell>
            <TableCell align="right">未缴（元）</TableCell>
            {isEditable && (
              <TableCell align="right" width={124}>
                本次缴纳（元）
              </TableCell>
            )}
          </TableRow>
        </TableHead>
        <TableBody>
          {account.bills.map((bill, index) => {
            const description = `${bill.property_name}${bill.item_name}${formatPeriod(bill)}`;
            const isSelected = lines[index]?.is_selected ?? false;
            return (
              <TableRow key={bill.id} hover>
                {isEditable && (
                  <TableCell padding="checkbox">
                    <Checkbox
                      checked={isSelected}
                      onChange={(_event, isChecked) => setSelected(isChecked, bill.id)}
                      slotProps={{ input: { 'aria-label': description } }}
                    />
                  </TableCell>
                )}
                <TableCell>{bill.property_name}</TableCell>
                <TableCell>
                  {canViewBills ? (
                    <Link
                      component="button"
                      title="查看计算过程"
                      onClick={() => setOpenBillId(bill.id)}
                    >
                      {bill.item_name}
                    </Link>
                  ) : (
                    bill.item_name
                  )}
                </TableCell>
                <TableCell sx={{ whiteSpace: 'nowrap' }}>{formatPeriod(bill)}</TableCell>
                <TableCell>
                  <StatusChip {...BILL_STATUSES[bill.status]} />
                </TableCell>
                <TableCell align="right">{formatAmount(bill.outstanding_amount)}</TableCell>
                {isEditable && (
                  <TableCell>
                    {isSelected && (
                      <TextInput
                        name={`lines.${index}.amount`}
                        placeholder={quotedLines[bill.id]?.amount}
                        slotProps={{ htmlInput: { 'aria-label': `${description}本次缴纳` } }}
                        sx={AMOUNT_INPUT_STYLES}
                      />
                    )}
                  </TableCell>
                )}
              </TableRow>
            );
          })}
        </TableBody>
      </Table>
      {openBillId && <BillDialog billId={openBillId} onClose={() => setOpenBillId(null)} />}
    </SectionCard>
  );
}
