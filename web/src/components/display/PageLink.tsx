import { Link } from '@mui/material';
import type { ReactNode } from 'react';
import { Link as RouterLink } from 'react-router';
import { selectPageRoutes } from '@/routes/menuRoutes';
import { useAppSelector } from '@/store/hooks';

/** A link to a page, or plain text for a user who may not open that page. */
export function PageLink({ to, children }: { to: string; children: ReactNode }) {
  const isPermitted = useAppSelector(selectPageRoutes).has(to.split('?')[0] ?? to);
  return isPermitted ? (
    <Link component={RouterLink} to={to}>
      {children}
    </Link>
  ) : (
    children
  );
}
