import { type KindDescription, useListDeviceKindsQuery } from '@/api/devices';
import { attachFlags } from '@/store/requestFlags';

export function useDeviceKinds(): KindDescription[] {
  return useListDeviceKindsQuery(attachFlags(undefined, { close: true })).data ?? [];
}

export function useDeviceKind(code: string): KindDescription | undefined {
  return useDeviceKinds().find((kind) => kind.code === code);
}
