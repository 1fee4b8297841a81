import { Checkbox, Link, TableCell, TableRow, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import type { PayableBill, QuotedLine } from '@/api/payments';
import { BILL_STATUSES } from '@/components/bills/labels';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { TextInput } from '@/components/form/TextInput';
import { usePermission } from '@/hooks/usePermission';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

const AMOUNT_INPUT_STYLES = {
  '& input': { py: 0.5, px: 1, textAlign: 'right' },
  '& input::placeholder': { opacity: 0.8 },
};
const PENALTY_ONLY_STATUS: StatusStyle = { label: '欠违约金', tone: 'error' };
const FUTURE_STATUS: StatusStyle = { label: '预缴', tone: 'info' };

interface RowLayout {
  isEditable: boolean;
  hasPenalties: boolean;
  hasDiscounts: boolean;
}

interface IssuedBillRowProps {
  layout: RowLayout;
  bill: PayableBill;
  quotedLine: QuotedLine | undefined;
  amountName: string;
  isSelected: boolean;
  onSelect: (isSelected: boolean) => void;
  onOpen: () => void;
  onOpenPenalty: () => void;
}

export function IssuedBillRow(props: IssuedBillRowProps) {
  const { layout, bill, quotedLine, amountName, isSelected, onSelect, onOpen, onOpenPenalty } =
    props;
  const canViewBills = usePermission('bill.view');
  const description = `${bill.property_name}${bill.item_name}${formatPeriod(bill)}`;
  const penaltyAmount = (quotedLine ?? bill).penalty_amount;
  return (
    <BillRow
      layout={layout}
      bill={bill}
      status={bill.status === 'settled' ? PENALTY_ONLY_STATUS : BILL_STATUSES[bill.status]}
      discountAmount={quotedLine?.discount_amount}
      selector={
        <Checkbox
          checked={isSelected}
          onChange={(_event, isChecked) => onSelect(isChecked)}
          slotProps={{ input: { 'aria-label': description } }}
        />
      }
      item={
        canViewBills ? <DetailLink onClick={onOpen}>{bill.item_name}</DetailLink> : bill.item_name
      }
      penalty={
        !isZeroAmount(penaltyAmount) && (
          <DetailLink onClick={onOpenPenalty}>{formatAmount(penaltyAmount)}</DetailLink>
        )
      }
      payment={
        isSelected && (
          <TextInput
            name={amountName}
            placeholder={quotedLine?.amount}
            slotProps={{ htmlInput: { 'aria-label': `${description}本次缴纳` } }}
            sx={AMOUNT_INPUT_STYLES}
          />
        )
      }
    />
  );
}

export function FutureBillRow({ layout, line }: { layout: RowLayout; line: QuotedLine }) {
  return (
    <BillRow
      layout={layout}
      bill={line}
      status={FUTURE_STATUS}
      discountAmount={line.discount_amount}
      item={line.item_name}
      payment={<Typography sx={{ pr: 1 }}>{formatAmount(line.amount)}</Typography>}
    />
  );
}

function DetailLink({ onClick, children }: { onClick: () => void; children: ReactNode }) {
  return (
    <Link component="button" type="button" title="查看计算过程" onClick={onClick}>
      {children}
    </Link>
  );
}

interface BillRowProps {
  layout: RowLayout;
  bill: PayableBill | QuotedLine;
  status: StatusStyle;
  discountAmount: string | undefined;
  selector?: ReactNode;
  item: ReactNode;
  penalty?: ReactNode;
  payment: ReactNode;
}

function BillRow(props: BillRowProps) {
  const { layout, bill, status, discountAmount, selector, item, penalty, payment } = props;
  return (
    <TableRow hover>
      {layout.isEditable && <TableCell padding="checkbox">{selector}</TableCell>}
      <TableCell sx={{ '&&': { whiteSpace: 'normal' } }}>
        {item}
        <Typography variant="body2" color="textSecondary" sx={{ lineHeight: 1.2 }}>
          {bill.property_name}
        </Typography>
      </TableCell>
      <TableCell>{formatPeriod(bill)}</TableCell>
      <TableCell>
        <StatusChip {...status} />
      </TableCell>
      <TableCell align="right">{formatAmount(bill.outstanding_amount)}</TableCell>
      {layout.hasPenalties && <TableCell align="right">{penalty}</TableCell>}
      {layout.hasDiscounts && (
        <TableCell align="right" sx={{ color: 'success.main' }}>
          {discountAmount && !isZeroAmount(discountAmount) && `−${formatAmount(discountAmount)}`}
        </TableCell>
      )}
      {layout.isEditable && <TableCell align="right">{payment}</TableCell>}
    </TableRow>
  );
}
