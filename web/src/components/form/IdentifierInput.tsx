import { Box } from '@mui/material';
import { TextInput, type TextInputProps } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { hasWrongCreditCheckDigit, hasWrongIdCheckDigit } from '@/utilities/identifiers';

const CHECKS = { idNumber: hasWrongIdCheckDigit, creditCode: hasWrongCreditCheckDigit };

type IdentifierInputProps = TextInputProps & { kind: keyof typeof CHECKS };

/** A field that warns of a wrong check digit without blocking the form. */
export function IdentifierInput({ kind, helperText, ...inputProps }: IdentifierInputProps) {
  const { value } = useFieldState<string>(inputProps.name);
  const warning = CHECKS[kind](value) && (
    <Box component="span" role="status" sx={{ color: 'warning.main' }}>
      校验位不符，请核对；确认无误仍可保存
    </Box>
  );
  return <TextInput {...inputProps} helperText={warning || helperText} />;
}
