import { useField, useFormikContext } from 'formik';

/** A Formik field, with its error once the user has left it or tried to submit. */
export function useFieldState<Value>(name: string) {
  const [{ value }, { error, touched }, { setValue, setTouched }] = useField<Value>(name);
  const { submitCount } = useFormikContext();
  return {
    value,
    setValue: (newValue: Value) => void setValue(newValue),
    markTouched: () => void setTouched(true),
    errorText: (touched || submitCount > 0) && typeof error === 'string' ? error : undefined,
  };
}
