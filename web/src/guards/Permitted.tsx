import type { ReactNode } from 'react';
import { usePermission } from '@/hooks/usePermission';

export function Permitted({ permission, children }: { permission: string; children: ReactNode }) {
  return usePermission(permission) ? children : null;
}
