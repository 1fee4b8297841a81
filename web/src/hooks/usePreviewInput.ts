import { useFormikContext } from 'formik';
import { useEffect, useState } from 'react';
import type * as z from 'zod';

const DEBOUNCE_DELAY_MS = 300;

export function useDebouncedValue<Value>(value: Value): Value {
  const [settledValue, setSettledValue] = useState(value);
  useEffect(() => {
    const timer = setTimeout(() => setSettledValue(value), DEBOUNCE_DELAY_MS);
    return () => clearTimeout(timer);
  }, [value]);
  return settledValue;
}

/** Returns the form's values as `schema` parses them, once typing pauses; undefined if invalid. */
export function usePreviewInput<Output>(schema: z.ZodType<Output>): Output | undefined {
  return schema.safeParse(useDebouncedValue(useFormikContext().values)).data;
}
