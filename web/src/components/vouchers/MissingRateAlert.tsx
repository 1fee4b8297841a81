import { Alert } from '@mui/material';

export function MissingRateAlert({ names }: { names: string[] }) {
  if (names.length === 0) return null;
  return (
    <Alert severity="warning">
      {names.join('、')}
      没有税率，没有拆出税额。请在“发票”的“税率”里设置。已经月结的月份保持月结时的税率，要改请先反月结。
    </Alert>
  );
}
