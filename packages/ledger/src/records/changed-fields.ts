/**
 * The fields of `edited` that differ from `opened`. A save writes only these, so that what a partner
 * or another tab changed while the form was open stays.
 */
export function changedFields<Fields extends object>(
  opened: Fields,
  edited: Fields,
): Partial<Fields> {
  const changed: Partial<Fields> = {}
  for (const field in edited) if (edited[field] !== opened[field]) changed[field] = edited[field]
  return changed
}
