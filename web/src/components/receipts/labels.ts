import type { PaymentMode } from '@/api/payments';

export const CASH_MODE: PaymentMode = 1;
export const TRANSFER_MODE: PaymentMode = 5;

export const PAYMENT_MODE_LABELS: Record<PaymentMode, string> = {
  1: '现金',
  2: '现场扫码',
  3: '小程序',
  4: '支付宝扫码',
  5: '银行转账',
  6: 'POS 刷卡',
};

export const PAYMENT_MODE_OPTIONS = Object.entries(PAYMENT_MODE_LABELS).map(([mode, label]) => ({
  value: Number(mode) as PaymentMode,
  label,
}));
