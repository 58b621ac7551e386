type NamedRecord = { id: number; name: string }

/** Returns select options whose value is the record's id. */
export function listIdOptions(records: NamedRecord[] = []): { value: number; label: string }[] {
  return records.map(({ id, name }) => ({ value: id, label: name }))
}
