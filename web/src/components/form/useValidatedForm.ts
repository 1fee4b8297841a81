import '@/utilities/zodConfig';
import { type FormikErrors, type FormikValues, useFormik } from 'formik';
import { get, set } from 'lodash-es';
import { useRef, useState } from 'react';
import type * as z from 'zod';
import { isApiError } from '@/store/apiError';

export interface FormOptions<Values extends FormikValues, Output> {
  /** Read once, at the first render. */
  initialValues: Values;
  schema: z.ZodType<Output, Values>;
  /** Should `unwrap()` its request: a refusal's field errors then appear beside their fields. */
  onSubmit: (output: Output) => Promise<unknown>;
}

/** Formik with Zod validation, server errors beside their fields, and no double submit. */
export function useValidatedForm<Values extends FormikValues, Output>({
  initialValues,
  schema,
  onSubmit,
}: Omit<FormOptions<Values, Output>, 'onSubmit'> & Partial<FormOptions<Values, Output>>) {
  const isSubmittingRef = useRef(false);
  const [firstValues] = useState(initialValues);
  return useFormik<Values>({
    initialValues: firstValues,
    validate: (values) => {
      const issues = schema.safeParse(values).error?.issues ?? [];
      return nestErrors(issues.map((issue) => [issue.path.join('.'), issue.message]));
    },
    onSubmit: async (values, form) => {
      if (isSubmittingRef.current) return;
      isSubmittingRef.current = true;
      try {
        await onSubmit?.(schema.parse(values));
      } catch (error) {
        if (!isApiError(error)) throw error;
        form.setErrors(nestErrors(Object.entries(error.fieldErrors)));
      } finally {
        isSubmittingRef.current = false;
      }
    },
  });
}

/** Keeps the first message for each dotted path. */
function nestErrors<Values>(entries: [path: string, message: string][]): FormikErrors<Values> {
  const errors = {};
  for (const [path, message] of entries) {
    if (get(errors, path) === undefined) set(errors, path, message);
  }
  return errors;
}
