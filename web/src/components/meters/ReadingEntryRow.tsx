import {
  Checkbox,
  FormControlLabel,
  OutlinedInput,
  TableCell,
  TableRow,
  Typography,
} from '@mui/material';
import { type KeyboardEvent, useRef, useState } from 'react';
import { type SheetRow, useRecordMeterReadingMutation } from '@/api/meters';
import { StatusChip } from '@/components/display/StatusChip';
import { MeterTypeLabel, UsageText } from '@/components/meters/meterColumns';
import { convertToInputText, formatReading } from '@/components/meters/meterTypes';
import { useDraftValue } from '@/components/table/useDraftValue';
import { usePermission } from '@/hooks/usePermission';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags } from '@/store/requestFlags';
import { quantitySchema } from '@/utilities/fieldSchemas';
import { EMPTY_TEXT } from '@/utilities/formatters';

const INPUT_SELECTOR = 'input[inputmode="decimal"]:enabled';

interface ReadingEntryRowProps {
  row: SheetRow;
  shouldFocus: boolean;
  onLeaveLastRow: () => void;
}

export function ReadingEntryRow({ row, shouldFocus, onLeaveLastRow }: ReadingEntryRowProps) {
  const canRecord = usePermission('meter.record');
  const savedText = convertToInputText(row.value);
  const [text, setText] = useDraftValue(savedText);
  const [errorText, setErrorText] = useState('');
  const [recordReading] = useRecordMeterReadingMutation();
  const sentValueRef = useRef('');
  const inputRef = useRef<HTMLInputElement>(null);
  const { data: value, error: parseError } = quantitySchema.safeParse(text);
  const isLower = Boolean(value) && Number(value) < Number(row.last_value);

  /** Returns false if the row needs more input before it can be saved. */
  const saveReading = (isRollover = row.kind === 'rollover' && isLower): boolean => {
    if (value === '') setText(savedText);
    if (value === '' || value === savedText || value === sentValueRef.current) return true;
    if (value === undefined || (isLower && !isRollover)) {
      setErrorText(parseError?.issues[0]?.message ?? '小于上次读数，未保存');
      return false;
    }
    setErrorText('');
    sentValueRef.current = value;
    const readingForm = {
      meter_id: row.id,
      reading_date: row.reading_date,
      value,
      is_rollover: isRollover,
    };
    recordReading(attachFlags({ readingForm }, { close: true })).then(({ error }) => {
      if (!error) return;
      sentValueRef.current = '';
      setErrorText(getErrorMessage(error));
    });
    return true;
  };
  const moveFocus = (step: number): boolean => {
    const body = inputRef.current?.closest('tbody');
    const inputs = [...(body?.querySelectorAll<HTMLInputElement>(INPUT_SELECTOR) ?? [])];
    const target = inputs[inputs.findIndex((input) => input === inputRef.current) + step];
    target?.focus();
    return target !== undefined;
  };
  const handleKey = (event: KeyboardEvent) => {
    if (event.nativeEvent.isComposing) return;
    if (event.key === 'Enter' && saveReading() && !moveFocus(1)) onLeaveLastRow();
    if (event.key === 'ArrowDown' || event.key === 'ArrowUp') {
      event.preventDefault();
      moveFocus(event.key === 'ArrowDown' ? 1 : -1);
    }
  };

  return (
    <TableRow sx={{ '& td': { py: 0.4 }, '&:focus-within': { bgcolor: 'primary.light' } }}>
      <TableCell>{row.location_name}</TableCell>
      <TableCell>{row.meter_number}</TableCell>
      <TableCell>
        <MeterTypeLabel meterType={row.meter_type} />
      </TableCell>
      <TableCell>{row.last_date ?? EMPTY_TEXT}</TableCell>
      <TableCell align="right">{formatReading(row.last_value)}</TableCell>
      <TableCell>
        <OutlinedInput
          value={text}
          error={errorText !== ''}
          disabled={!canRecord || row.kind === 'replacement'}
          autoFocus={shouldFocus}
          inputRef={inputRef}
          onChange={(event) => {
            setText(event.target.value);
            setErrorText('');
            sentValueRef.current = '';
          }}
          onFocus={(event) => event.target.select()}
          onBlur={() => errorText || saveReading()}
          onKeyDown={handleKey}
          inputProps={{ 'aria-label': `${row.meter_number} 本次读数`, inputMode: 'decimal' }}
          sx={{ bgcolor: 'background.paper', '& input': { px: 1, py: 0.4, textAlign: 'right' } }}
        />
      </TableCell>
      <TableCell align="right" sx={{ whiteSpace: 'nowrap' }}>
        {row.usage && <UsageText usage={row.usage} meterType={row.meter_type} />}
      </TableCell>
      <TableCell aria-live="polite">
        {errorText ? (
          <Typography variant="body2" component="span" color="error">
            {errorText}
          </Typography>
        ) : (
          <SavedStatus row={row} />
        )}
        {errorText && isLower && (
          <FormControlLabel
            label="翻表"
            control={<Checkbox checked={false} size="small" sx={{ p: 0.25 }} />}
            onChange={() => saveReading(true) && moveFocus(1)}
            sx={{ ml: 1, mr: 0 }}
          />
        )}
      </TableCell>
    </TableRow>
  );
}

function SavedStatus({ row }: { row: SheetRow }) {
  if (!row.kind) return null;
  if (row.review_status === 'flagged') {
    return (
      <Typography variant="body2" component="div">
        <StatusChip label="待复核" tone="warning" /> {row.warning}
      </Typography>
    );
  }
  const labels = {
    initial: '已存为底数',
    regular: '已保存',
    rollover: '已保存（翻表）',
    replacement: '当天换表',
  };
  return <StatusChip label={labels[row.kind]} tone="success" />;
}
