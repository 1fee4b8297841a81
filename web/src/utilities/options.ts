export interface Option<Value = string> {
  value: Value;
  label: string;
}

export function convertLabelsToOptions(labels: Record<string, string>): Option[] {
  return Object.entries(labels).map(([value, label]) => ({ value, label }));
}

/** Converts the reply of a `/commonSelect` call. */
export function convertRowsToOptions(rows: { id: string; label: string }[] = []): Option[] {
  return rows.map(({ id, label }) => ({ value: id, label }));
}
