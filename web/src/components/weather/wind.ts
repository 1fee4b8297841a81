const DIRECTION_NAMES = ['北', '东北', '东', '东南', '南', '西南', '西', '西北'];

/** `degrees` is where the wind comes from, clockwise from north. */
export function describeWindDirection(degrees: string | null): string | null {
  return degrees && `${DIRECTION_NAMES[Math.round(Number(degrees) / 45) % 8]}风`;
}
