import { Box, Link, Stack, Typography } from '@mui/material';
import type { Anomaly } from '@/api/parkingSessions';
import { StatusChip } from '@/components/display/StatusChip';
import { ANOMALY_LABELS } from '@/components/parkingSessions/labels';
import { VehicleLink } from '@/components/vehicles/VehicleLink';
import { getFileUrl } from '@/utilities/files';
import { EMPTY_TEXT, formatTime } from '@/utilities/formatters';

const CAPTION_STYLE = {
  position: 'absolute',
  top: 4,
  left: 4,
  px: 0.75,
  borderRadius: 1,
  color: 'common.white',
  bgcolor: 'text.primary',
};

interface Car {
  plate: string | null;
  plate_color?: number | null;
  vehicle_id?: string | null;
}

export function CarPlate({ car }: { car: Car }) {
  if (car.plate === null) return <StatusChip label="无牌车" tone="neutral" />;
  return <VehicleLink id={car.vehicle_id ?? null} plate={car.plate} color={car.plate_color} />;
}

export function AnomalyChips({ anomalies }: { anomalies: Anomaly[] }) {
  return anomalies.map((anomaly) => (
    <Box key={anomaly} component="span" sx={{ mr: 0.5 }}>
      <StatusChip label={ANOMALY_LABELS[anomaly]} tone="warning" />
    </Box>
  ));
}

export function formatOptionalTime(time: string | null): string {
  return time ? formatTime(time) : EMPTY_TEXT;
}

/** A camera's picture, which opens at full size in a new tab. */
export function GatePicture({ path, label }: { path?: string | null; label: string }) {
  const frame = { width: '100%', aspectRatio: '16 / 9', borderRadius: 1, bgcolor: 'grey.100' };
  if (!path) {
    return (
      <Stack sx={{ ...frame, alignItems: 'center', justifyContent: 'center' }}>
        <Typography color="textSecondary">没有{label}</Typography>
      </Stack>
    );
  }
  const url = getFileUrl(path);
  return (
    <Link
      href={url}
      target="_blank"
      rel="noreferrer"
      sx={{ display: 'block', position: 'relative' }}
    >
      <Box
        component="img"
        src={url}
        alt={label}
        sx={{ ...frame, display: 'block', objectFit: 'contain' }}
      />
      <Typography variant="body2" component="span" aria-hidden sx={CAPTION_STYLE}>
        {label}
      </Typography>
    </Link>
  );
}
