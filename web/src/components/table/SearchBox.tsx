import { mdiMagnify } from '@mdi/js';
import { Icon } from '@mdi/react';
import { InputAdornment, TextField } from '@mui/material';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { ListState } from '@/components/table/useListState';

const DEBOUNCE_DELAY_MS = 200;

export interface SearchBoxOptions {
  placeholder: string;
  width?: number;
  /** Focuses the box and selects its text each time that the page is shown. */
  shouldFocus?: boolean;
  /** Called on Enter, after the typed text has been applied. */
  onEnter?: (keyword: string) => void;
}

export function SearchBox(props: SearchBoxOptions & { list: ListState }) {
  const { list, placeholder, width = 200, shouldFocus, onEnter } = props;
  const keyword = list.values.keyword ?? '';
  const inputRef = useRef<HTMLInputElement>(null);
  // While the box has focus, its text is the user's: a navigation that lands late must not reset it.
  const [draft, setDraft] = useState<string | null>(null);
  const [isComposing, setIsComposing] = useState(false);

  // `keyword` lags behind an update, and a second update would undo a navigation by `onEnter`.
  const isAppliedRef = useRef(false);

  const applyDraft = () => {
    if (isAppliedRef.current || draft === null || draft.trim() === keyword) return;
    isAppliedRef.current = true;
    list.update({ keyword: draft.trim() });
  };
  const applyDraftAfterPause = useEffectEvent(applyDraft);
  useEffect(() => {
    if (isComposing) return;
    const timer = window.setTimeout(() => applyDraftAfterPause(), DEBOUNCE_DELAY_MS);
    return () => window.clearTimeout(timer);
  }, [draft, isComposing]);
  useEffect(() => {
    if (!shouldFocus) return;
    inputRef.current?.focus();
    inputRef.current?.select();
  }, [shouldFocus]);

  return (
    <TextField
      type="search"
      inputRef={inputRef}
      placeholder={placeholder}
      value={draft ?? keyword}
      onChange={(event) => {
        isAppliedRef.current = false;
        setDraft(event.target.value);
      }}
      onCompositionStart={() => setIsComposing(true)}
      onCompositionEnd={() => setIsComposing(false)}
      onBlur={() => {
        applyDraft();
        setDraft(null);
      }}
      onKeyDown={(event) => {
        if (event.key !== 'Enter' || event.nativeEvent.isComposing) return;
        applyDraft();
        onEnter?.((draft ?? keyword).trim());
      }}
      sx={{ width }}
      slotProps={{
        htmlInput: { 'aria-label': '搜索', maxLength: 100 },
        input: {
          sx: { borderRadius: 5, pl: 1.25 },
          startAdornment: (
            <InputAdornment position="start">
              <Icon path={mdiMagnify} size="18px" />
            </InputAdornment>
          ),
        },
      }}
    />
  );
}
