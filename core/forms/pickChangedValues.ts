/** Leaves out unchanged fields, which would overwrite what another tab has saved since. */
export function pickChangedValues<Values extends object>(
  values: Values,
  savedValues: Values
): Partial<Values> {
  const entries = Object.entries(values).filter(
    ([field, value]) => value !== savedValues[field as keyof Values]
  )
  return Object.fromEntries(entries) as Partial<Values>
}
