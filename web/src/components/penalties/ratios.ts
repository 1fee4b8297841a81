// The server takes ratios and users type percentages. The exponent moves the point in the text,
// so no binary rounding error arises.

export function convertPercentToRatio(percent: string): string {
  return percent === '' ? '' : Number(`${percent}e-2`).toFixed(8);
}

export function convertRatioToPercent(ratio: string | null | undefined): string {
  return ratio == null ? '' : String(Number(`${ratio}e2`));
}
