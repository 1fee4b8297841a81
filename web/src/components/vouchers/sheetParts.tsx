import { formatAmount } from '@/utilities/formatters';

/** Shows a `RuledSheet` on screen at about its printed width. */
export const SHEET_PAPER_STYLE = { p: 3, '& > *': { maxWidth: 760, mx: 'auto' } };

export function SheetHead({ labels, amountLabels }: Record<'labels' | 'amountLabels', string[]>) {
  return (
    <thead>
      <tr>
        {labels.map((label) => (
          <th key={label}>{label}</th>
        ))}
        {amountLabels.map((label) => (
          <th key={label} className="amount">
            {label}
          </th>
        ))}
      </tr>
    </thead>
  );
}

export function AmountCells({ amounts }: { amounts: (string | null)[] }) {
  return amounts.map((amount, index) => (
    <td key={index} className="amount">
      {amount && formatAmount(amount)}
    </td>
  ));
}
