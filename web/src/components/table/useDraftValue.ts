import { useState } from 'react';

/** Holds what the user is typing into a filter, and follows `appliedValue` when that changes. */
export function useDraftValue(appliedValue: string) {
  const [draft, setDraft] = useState(appliedValue);
  const [previousValue, setPreviousValue] = useState(appliedValue);
  if (appliedValue !== previousValue) {
    setPreviousValue(appliedValue);
    setDraft(appliedValue);
  }
  return [draft, setDraft] as const;
}
