/** The fields of `values` that differ from those of `before`: all of them, if there is none. */
export function changedFields<Values extends object>(values: Values, before?: Values): Partial<Values> {
  const changed = Object.entries(values).filter(([name, value]) => value !== before?.[name as keyof Values]);
  return Object.fromEntries(changed) as Partial<Values>;
}
