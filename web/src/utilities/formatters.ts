export const EMPTY_TEXT = '—';

const BUSINESS_TIME_ZONE = 'Asia/Shanghai';
// Intl formats a decimal string exactly, without converting it to a float.
const amountFormat = new Intl.NumberFormat('zh-CN', { minimumFractionDigits: 2 });
const quantityFormat = new Intl.NumberFormat('zh-CN', {
  minimumFractionDigits: 2,
  maximumFractionDigits: 4,
});
// The Swedish locale writes dates as YYYY-MM-DD.
const dateFormat = new Intl.DateTimeFormat('sv-SE', { timeZone: BUSINESS_TIME_ZONE });

export function formatAmount(amount: string | null | undefined): string {
  return amount == null ? EMPTY_TEXT : amountFormat.format(amount as `${number}`);
}

/** Formats an area, a price or a reading. */
export function formatQuantity(quantity: string | null | undefined): string {
  return quantity == null ? EMPTY_TEXT : quantityFormat.format(quantity as `${number}`);
}

export function formatCount(count: number): string {
  return count.toLocaleString('zh-CN');
}

export function isZeroAmount(amount: string): boolean {
  return amount === '0.00';
}

/** The server sends every time with the Asia/Shanghai offset, so its digits are shown as is. */
export function formatTime(time: string): string {
  return time.slice(0, 16).replace('T', ' ');
}

export function formatPeriod(period: { start_date: string; end_date: string }): string {
  const { start_date: startDate, end_date: endDate } = period;
  return startDate === endDate ? startDate : `${startDate} 至 ${endDate}`;
}

/** Returns today in Asia/Shanghai as YYYY-MM-DD, whatever the zone of the browser. */
export function getCurrentDate(): string {
  return dateFormat.format(new Date());
}

export function getCurrentMonth(): string {
  return getCurrentDate().slice(0, 7);
}
