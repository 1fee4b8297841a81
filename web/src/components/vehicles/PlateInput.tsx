import { Box, ButtonBase, Paper, Popper } from '@mui/material';
import { useState } from 'react';
import { TextInput, type TextInputProps } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { applyPlateKey, listPlateKeys } from '@/components/vehicles/plateKeys';
import { isPlate, normalizePlate } from '@/utilities/identifiers';

/** A plate field that offers its Chinese characters as keys, so no input method is needed. */
export function PlateInput({ label = '车牌号', sx, ...inputProps }: TextInputProps) {
  const field = useFieldState<string>(inputProps.name);
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const keys = isPlate(field.value) ? [] : listPlateKeys(field.value);
  return (
    <Box
      sx={sx}
      onClick={(event) => setAnchor(event.currentTarget)}
      onInput={(event) => setAnchor(event.currentTarget)}
      onBlur={() => {
        setAnchor(null);
        field.setValue(normalizePlate(field.value));
      }}
    >
      <TextInput
        label={label}
        placeholder="京A12345"
        // Changing the value itself while typing would interrupt an input method.
        sx={{ '& input': { textTransform: 'uppercase', letterSpacing: 1, fontWeight: 500 } }}
        {...inputProps}
      />
      <Popper
        open={anchor !== null && keys.length > 0}
        anchorEl={anchor}
        placement="bottom-start"
        role="group"
        aria-label="车牌汉字"
        sx={{ zIndex: 'tooltip' }}
      >
        <Paper
          // The field keeps the focus.
          onMouseDown={(event) => event.preventDefault()}
          sx={{ display: 'grid', gridTemplateColumns: 'repeat(8, 36px)', gap: 0.5, p: 1, mt: 0.5 }}
        >
          {keys.map((key) => (
            <ButtonBase
              key={key}
              tabIndex={-1}
              onClick={() => field.setValue(applyPlateKey(field.value, key))}
              sx={{
                height: 32,
                font: 'inherit',
                borderRadius: 1,
                bgcolor: 'background.default',
                '&:hover': { bgcolor: 'primary.main', color: 'primary.contrastText' },
              }}
            >
              {key}
            </ButtonBase>
          ))}
        </Paper>
      </Popper>
    </Box>
  );
}
