import { PageLink } from '@/components/display/PageLink';

/** The page opens a company's detail if the party is one, and follows a merge. */
export function PartyLink({ id, name }: { id: string; name: string }) {
  return <PageLink to={`/houses/household-info?id=${id}`}>{name}</PageLink>;
}
