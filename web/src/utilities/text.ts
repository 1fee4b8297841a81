/** Splits a typed list such as 空调、冰箱 at enumeration commas, commas and spaces. */
export function splitList(text: string): string[] {
  return text.split(/[\s、,，]+/).filter(Boolean);
}
