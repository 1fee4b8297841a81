import { PageLink } from '@/components/display/PageLink';
import { PlateChip } from '@/components/vehicles/PlateChip';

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
