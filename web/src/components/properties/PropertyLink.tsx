import { PageLink } from '@/components/display/PageLink';

export function PropertyLink({ id, name }: { id: string; name: string }) {
  return <PageLink to={`/houses/index-info?id=${id}`}>{name}</PageLink>;
}
