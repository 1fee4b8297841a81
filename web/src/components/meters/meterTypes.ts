import { type MeterType, useListMeterTypeOptionsQuery } from '@/api/meters';
import { attachFlags } from '@/store/requestFlags';
import { EMPTY_TEXT } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const readingFormat = new Intl.NumberFormat('zh-CN', { maximumFractionDigits: 4 });

export function useMeterTypes() {
  const { data: types = [] } = useListMeterTypeOptionsQuery(
    attachFlags(undefined, { close: true }),
  );
  return {
    options: convertRowsToOptions(types),
    get: (id?: MeterType | null) => types.find((type) => type.id === id) ?? { label: '', unit: '' },
  };
}

/** Formats a reading or a usage as a dial shows it, without trailing zeros. */
export function formatReading(value: string | null | undefined): string {
  return value == null ? EMPTY_TEXT : readingFormat.format(value as `${number}`);
}

/** Returns a reading as the text of an input. */
export function convertToInputText(value: string | null | undefined): string {
  return value == null ? '' : formatReading(value).replaceAll(',', '');
}
