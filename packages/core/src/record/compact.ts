/** Without its undefined fields, as it is after a trip through JSON. */
export const compact = <Fields extends object>(fields: Fields): Fields =>
  Object.fromEntries(Object.entries(fields).filter(([, value]) => value !== undefined)) as Fields;

/** The same, and nothing at all where no field is left. */
export function unlessEmpty<Fields extends object>(fields: Fields): Fields | undefined {
  const kept = compact(fields);
  return Object.keys(kept).length > 0 ? kept : undefined;
}
