/** The three-way merge of an edit form's values with a record that was saved meanwhile. */

type Values = Record<string, unknown>

/** Controls return "" for null, "30" for 30, and ticked boxes in their own order. */
function serializeValue(value: unknown): string {
  if (Array.isArray(value) && value.every((item) => typeof item === 'string')) {
    return JSON.stringify([...value].sort())
  }
  return value && typeof value === 'object' ? JSON.stringify(value) : String(value ?? '')
}

export function listChangedFields(first: Values, second: Values): string[] {
  return Object.keys({ ...first, ...second }).filter(
    (name) => name !== 'version' && serializeValue(first[name]) !== serializeValue(second[name]),
  )
}

export function pickFields(values: Values, names: string[]): Values {
  return Object.fromEntries(names.map((name) => [name, values[name]]))
}

/** Returns the fields that only typed changed from base, and those that both changed differently. */
export function compareEdits(versions: { base: Values; typed: Values; saved: Values }) {
  const { base, typed, saved } = versions
  const typedFields = listChangedFields(base, typed)
  const savedFields = listChangedFields(base, saved)
  const unsavedFields = listChangedFields(typed, saved).filter((name) => typedFields.includes(name))
  return {
    ownFields: unsavedFields.filter((name) => !savedFields.includes(name)),
    conflictingFields: unsavedFields.filter((name) => savedFields.includes(name)),
  }
}
