import { Box } from '@mui/material';
import type { VehicleSummary } from '@/api/parkingSpaces';
import { PageLink } from '@/components/display/PageLink';
import { PlateChip } from '@/components/vehicles/PlateChip';
import { EMPTY_TEXT } from '@/utilities/formatters';

interface VehicleLinkProps {
  /** Null for a car that is not registered. */
  id: string | null;
  plate: string;
  color?: number | null;
}

export function VehicleLink({ id, plate, color }: VehicleLinkProps) {
  const chip = <PlateChip plate={plate} color={color} />;
  return id ? <PageLink to={`/vehicle/car-info?id=${id}`}>{chip}</PageLink> : chip;
}

export function VehicleLinks({ vehicles }: { vehicles: VehicleSummary[] }) {
  if (vehicles.length === 0) return EMPTY_TEXT;
  return (
    <Box
      component="span"
      title={vehicles.map(({ plate }) => plate).join('、')}
      sx={{ '& > *': { mr: 0.5 } }}
    >
      {vehicles.map(({ id, plate, plate_color: color }) => (
        <VehicleLink key={id} id={id} plate={plate} color={color} />
      ))}
    </Box>
  );
}
