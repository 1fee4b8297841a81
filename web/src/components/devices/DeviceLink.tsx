import { PageLink } from '@/components/display/PageLink';

export function DeviceLink({ id, name }: { id: string; name: string }) {
  return <PageLink to={`/equipment/index-info?id=${id}`}>{name}</PageLink>;
}
