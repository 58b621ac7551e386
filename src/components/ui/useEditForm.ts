import { useState } from 'react'
import { useForm, type DefaultValues, type UseFormProps, type UseFormReturn } from 'react-hook-form'
import { compareEdits, pickFields } from '@/lib/mergeValues'

export type EditConflict = {
  /** The version that was loaded into the form. */
  version: unknown
  /** Whose value a field holds if both sides changed it. */
  keptSide: 'typed' | 'saved'
  /** The value that was not kept, for each field that both sides changed. */
  otherValues: Record<string, unknown>
  hasUnsavedChanges: boolean
}

export type EditFormMethods = {
  /** Set from a merge until the form is reset to another version. */
  conflict: EditConflict | undefined
  /** Loads currentRecord, a 409 response's current_record, and keeps the user's own changes. */
  mergeRecord: (currentRecord: unknown) => void
}

type EditFormOptions<Item, Values extends object> = Pick<UseFormProps<Values>, 'resolver'> & {
  /** Returns true if the saved value must replace a typed one where both changed a field. */
  isSavedValueKept?: (currentRecord: Item) => boolean
}

/** useForm for a versioned record. buildValues returns its values, including its version. */
export function useEditForm<Item, Values extends { version?: number }>(
  record: Item,
  buildValues: (record: Item) => Values,
  { resolver, isSavedValueKept }: EditFormOptions<Item, Values> = {},
): UseFormReturn<Values> & EditFormMethods {
  const defaultValues = buildValues(record) as DefaultValues<Values>
  const form = useForm<Values>({ defaultValues, resolver })
  const [conflict, setConflict] = useState<EditConflict>()

  function mergeRecord(currentRecord: unknown): void {
    const base = form.formState.defaultValues ?? {}
    const typed = form.getValues()
    const saved = buildValues(currentRecord as Item)
    const { ownFields, conflictingFields } = compareEdits({ base, typed, saved })
    const keptSide = isSavedValueKept?.(currentRecord as Item) ? 'saved' : 'typed'
    const keptFields = keptSide === 'typed' ? [...ownFields, ...conflictingFields] : ownFields
    form.reset(saved)
    form.reset({ ...saved, ...pickFields(typed, keptFields) }, { keepDefaultValues: true })
    setConflict({
      version: saved.version,
      keptSide,
      otherValues: pickFields(keptSide === 'typed' ? saved : typed, conflictingFields),
      hasUnsavedChanges: ownFields.length + conflictingFields.length > 0,
    })
  }

  const isCurrent = conflict?.version === form.formState.defaultValues?.version
  return { ...form, mergeRecord, conflict: isCurrent ? conflict : undefined }
}
