import { PageLink } from '@/components/display/PageLink';

/** The page opens a company's detail if the party is one, and follows a merge. */
export function PartyLink({ id, name }: { id: string | null; name: string }) {
  if (id === null) return name;
  return <PageLink to={`/houses/household-info?id=${id}`}>{name}</PageLink>;
}
