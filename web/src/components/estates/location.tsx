import { Skeleton } from '@mui/material';
import { type ComponentProps, lazy, Suspense } from 'react';
import * as z from 'zod';

const EstateMap = lazy(() => import('@/components/estates/EstateMap'));

/** Loads Leaflet only when a map is shown. */
export function LazyEstateMap(props: ComponentProps<typeof EstateMap>) {
  return (
    <Suspense fallback={<Skeleton variant="rounded" height={300} />}>
      <EstateMap {...props} />
    </Suspense>
  );
}

function createDegreesSchema(limit: number) {
  return z
    .string()
    .trim()
    .refine(
      (text) => /^(-?\d+(\.\d{1,6})?)?$/.test(text) && Math.abs(Number(text)) <= limit,
      `请输入 -${limit} 到 ${limit} 之间的数字，最多6位小数`,
    );
}

export const latitudeSchema = createDegreesSchema(90);
export const longitudeSchema = createDegreesSchema(180);

/** Returns undefined unless both coordinates are present and valid. */
export function parsePosition(location: {
  latitude: string | null;
  longitude: string | null;
}): [number, number] | undefined {
  const latitude = latitudeSchema.safeParse(location.latitude).data;
  const longitude = longitudeSchema.safeParse(location.longitude).data;
  return latitude && longitude ? [Number(latitude), Number(longitude)] : undefined;
}
