import type { UserMenuEntry } from '@/api/auth';
import { useAppSelector } from '@/store/hooks';

/** Tells whether the user holds `permissionKey`. The server checks again; this hides controls. */
export function usePermission(permissionKey: string | undefined): boolean {
  return useAppSelector(
    ({ session }) => permissionKey === undefined || hasPermission(session.menu, permissionKey),
  );
}

export function hasPermission(menu: UserMenuEntry[] | null, permissionKey: string): boolean {
  return (menu ?? []).some((entry) => entry.permission_key === permissionKey);
}
