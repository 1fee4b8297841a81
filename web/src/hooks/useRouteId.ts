import { useSearchParams } from 'react-router';

/** Returns the `id` query parameter of a detail or edit page; '' on an add page. */
export function useRouteId(): string {
  const [searchParams] = useSearchParams();
  return searchParams.get('id') ?? '';
}
