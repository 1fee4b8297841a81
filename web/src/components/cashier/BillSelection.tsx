import {
  Checkbox,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
  Typography,
} from '@mui/material';
import { keyBy } from 'lodash-es';
import { useState } from 'react';
import type { CheckoutQuote, PartyAccount, PayableBill } from '@/api/payments';
import { BillDialog } from '@/components/bills/BillDialog';
import { FutureBillRow, IssuedBillRow } from '@/components/cashier/BillRows';
import type { CheckoutValues } from '@/components/cashier/checkoutSchema';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { CalculationLines } from '@/components/display/CalculationLines';
import { SectionCard } from '@/components/display/SectionCard';
import { useFieldState } from '@/components/form/useFieldState';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

interface BillSelectionProps {
  account: PartyAccount;
  quote: CheckoutQuote | undefined;
  isEditable: boolean;
}

/** The bills that owe something, and the future ones. Untyped amounts are the server's. */
export function BillSelection({ account, quote, isEditable }: BillSelectionProps) {
  const { value: lines, setValue: setLines } = useFieldState<CheckoutValues['lines']>('lines');
  const [openBillId, setOpenBillId] = useState<string | null>(null);
  const [penalizedBill, setPenalizedBill] = useState<PayableBill | null>(null);
  const quotedLines = keyBy(quote?.lines, 'bill_id');
  const futureLines = quote?.lines.filter((line) => line.bill_id === null) ?? [];
  const selectedCount = lines.filter((line) => line.is_selected).length;
  const layout = {
    isEditable,
    hasPenalties: !isZeroAmount(account.penalty_amount),
    hasDiscounts: quote?.lines.some((line) => !isZeroAmount(line.discount_amount)) ?? false,
  };
  const setSelected = (isSelected: boolean, billId?: string) =>
    setLines(
      lines.map((line) =>
        (billId ?? line.bill_id) === line.bill_id
          ? { ...line, is_selected: isSelected, amount: '' }
          : line,
      ),
    );

  if (lines.length + futureLines.length === 0) {
    return <SectionCard title="未缴账单">没有未缴的账单。</SectionCard>;
  }
  return (
    <SectionCard
      title="未缴账单"
      actions={
        <Typography color="textSecondary">
          共 {account.bill_count} 张，{formatAmount(account.outstanding_amount)} 元
          {layout.hasPenalties && `，违约金 ${formatAmount(account.penalty_amount)} 元`}
          {account.bill_count > lines.length && `，先列出最早的 ${lines.length} 张`}
        </Typography>
      }
    >
      <Table
        aria-label="未缴账单"
        sx={{ '& td': { height: 44, py: 0 }, '& td, & th': { px: 0.75, whiteSpace: 'nowrap' } }}
      >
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
            <TableCell>项目与房产</TableCell>
            <TableCell>计费期间</TableCell>
            <TableCell>状态</TableCell>
            <TableCell align="right">未缴（元）</TableCell>
            {layout.hasPenalties && <TableCell align="right">违约金</TableCell>}
            {layout.hasDiscounts && <TableCell align="right">优惠</TableCell>}
            {isEditable && (
              <TableCell align="right" width={112}>
                本次缴纳（元）
              </TableCell>
            )}
          </TableRow>
        </TableHead>
        <TableBody>
          {account.bills.map((bill, index) => (
            <IssuedBillRow
              key={bill.id}
              layout={layout}
              bill={bill}
              quotedLine={quotedLines[bill.id]}
              amountName={`lines.${index}.amount`}
              isSelected={lines[index]?.is_selected ?? false}
              onSelect={(isSelected) => setSelected(isSelected, bill.id)}
              onOpen={() => setOpenBillId(bill.id)}
              onOpenPenalty={() => setPenalizedBill(bill)}
            />
          ))}
          {futureLines.map((line, index) => (
            <FutureBillRow key={index} layout={layout} line={line} />
          ))}
        </TableBody>
      </Table>
      {openBillId && <BillDialog billId={openBillId} onClose={() => setOpenBillId(null)} />}
      {penalizedBill && (
        <BaseDialog title="截至今天的违约金" width={640} onClose={() => setPenalizedBill(null)}>
          <Typography gutterBottom>
            {penalizedBill.property_name} {penalizedBill.item_name} {formatPeriod(penalizedBill)}
          </Typography>
          <CalculationLines lines={penalizedBill.penalty_lines} />
        </BaseDialog>
      )}
    </SectionCard>
  );
}
