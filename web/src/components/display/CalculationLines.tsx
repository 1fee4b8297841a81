import { Box } from '@mui/material';

/** The steps that led to an amount, as the server worded them. */
export function CalculationLines({ lines }: { lines: string[] }) {
  return (
    <Box
      component="ol"
      aria-label="计算过程"
      sx={{
        m: 0,
        py: 1.5,
        pr: 1.5,
        pl: 4,
        borderRadius: 1,
        bgcolor: 'background.default',
        lineHeight: 1.9,
      }}
    >
      {lines.map((line, index) => (
        <li key={index}>{line}</li>
      ))}
    </Box>
  );
}
