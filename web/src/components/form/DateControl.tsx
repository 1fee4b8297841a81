import 'dayjs/locale/zh-cn';
import { AdapterDayjs } from '@mui/x-date-pickers/AdapterDayjs';
import { DesktopDatePicker } from '@mui/x-date-pickers/DesktopDatePicker';
import { zhCN } from '@mui/x-date-pickers/locales';
import { LocalizationProvider } from '@mui/x-date-pickers/LocalizationProvider';
import dayjs, { type Dayjs } from 'dayjs';
import { useMemo, useState } from 'react';

const FORMATS = { day: 'YYYY-MM-DD', month: 'YYYY-MM' };
const LOCALE_TEXT = {
  ...zhCN.components.MuiLocalizationProvider.defaultProps.localeText,
  fieldYearPlaceholder: () => '年',
  fieldMonthPlaceholder: () => '月',
  fieldDayPlaceholder: () => '日',
};

export interface DateControlProps {
  label: string;
  precision?: keyof typeof FORMATS;
  /** YYYY-MM-DD or YYYY-MM; '' if empty. While the user types, it may be neither. */
  value: string;
  onChange: (value: string) => void;
  onBlur?: () => void;
  required?: boolean;
  helperText?: string;
  errorText?: string;
}

export function DateControl(props: DateControlProps) {
  const { label, precision = 'day', value, onChange, onBlur, required, errorText } = props;
  const format = FORMATS[precision];
  // A half-typed date, such as the year 0002, does not survive a round trip through its text.
  const [typedDate, setTypedDate] = useState<Dayjs | null>(null);
  const givenDate = useMemo(() => (value ? dayjs(value) : null), [value]);
  const formatDate = (date: Dayjs | null) => date?.format(format) ?? '';

  return (
    <LocalizationProvider dateAdapter={AdapterDayjs} adapterLocale="zh-cn" localeText={LOCALE_TEXT}>
      <DesktopDatePicker
        label={label}
        format={format}
        views={precision === 'month' ? ['year', 'month'] : ['year', 'month', 'day']}
        openTo={precision}
        value={formatDate(typedDate) === value ? typedDate : givenDate}
        onChange={(date) => {
          setTypedDate(date);
          onChange(formatDate(date));
        }}
        slotProps={{
          calendarHeader: { format: 'YYYY年M月' },
          openPickerButton: { size: 'small' },
          openPickerIcon: { fontSize: 'small' },
          textField: {
            size: 'small',
            fullWidth: true,
            required,
            onBlur,
            error: errorText ? true : undefined,
            helperText: errorText ?? props.helperText,
          },
        }}
      />
    </LocalizationProvider>
  );
}
