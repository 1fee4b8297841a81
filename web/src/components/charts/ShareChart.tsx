import { Box, Stack, Typography } from '@mui/material';
import { PieChart } from '@mui/x-charts/PieChart';
import { formatValue, useSeriesColors, type ValueFormat } from '@/components/charts/chartStyle';

interface ShareChartProps {
  /** The accessible name. */
  label: string;
  slices: { label: string; value: string | number }[];
  format: ValueFormat;
  size?: number;
}

/** A ring of non-negative parts, with a legend of their values. The caller shows the empty state. */
export function ShareChart({ label, slices, format, size = 160 }: ShareChartProps) {
  const colors = useSeriesColors();
  return (
    <Stack direction="row" spacing={2} sx={{ alignItems: 'center' }}>
      <Box role="img" aria-label={label}>
        <PieChart
          width={size}
          height={size}
          colors={colors}
          series={[
            {
              innerRadius: '62%',
              data: slices.map((slice) => ({ label: slice.label, value: Number(slice.value) })),
              valueFormatter: (_item, { dataIndex }) =>
                formatValue(slices[dataIndex]?.value, format),
            },
          ]}
          hideLegend
          skipAnimation
          disableKeyboardNavigation
        />
      </Box>
      <Stack component="ul" spacing={0.5} sx={{ flex: 1, minWidth: 0, maxWidth: 320, p: 0 }}>
        {slices.map((slice, index) => (
          <Stack key={slice.label} component="li" direction="row" sx={{ alignItems: 'center' }}>
            <Box
              sx={{ flex: '0 0 10px', height: 10, mr: 1, borderRadius: '50%' }}
              style={{ backgroundColor: colors[index % colors.length] }}
            />
            <Typography noWrap color="textSecondary" sx={{ flex: 1, mr: 1 }}>
              {slice.label}
            </Typography>
            <Typography sx={{ fontWeight: 700 }}>{formatValue(slice.value, format)}</Typography>
          </Stack>
        ))}
      </Stack>
    </Stack>
  );
}
