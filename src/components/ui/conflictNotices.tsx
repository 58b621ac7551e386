import { t } from '@lingui/core/macro'
import { createContext, useContext } from 'react'
import { useFormContext } from 'react-hook-form'
import { Notice } from './Notice'
import type { EditConflict } from './useEditForm'

export const ConflictContext = createContext<EditConflict | undefined>(undefined)

/** isResponseLost is set if the other save can be an earlier attempt of this form. */
export function ConflictNotice(props: { conflict: EditConflict; isResponseLost: boolean }) {
  const { hasUnsavedChanges, otherValues } = props.conflict
  if (!hasUnsavedChanges) {
    return (
      <Notice title={t`Nothing is left to save`} className="mb-3 w-full">
        {t`The form now shows the latest saved version, which has everything that you typed.`}
      </Notice>
    )
  }
  const title = props.isResponseLost
    ? t`An earlier attempt of yours was saved, or someone else changed this`
    : t`Someone else changed this while you were editing`
  return (
    <Notice tone="danger" title={title} className="mb-3 w-full">
      <p>{t`Those changes are now loaded. Yours are kept, but not saved yet.`}</p>
      <p>
        {Object.keys(otherValues).length > 0
          ? t`Where both changed a field, the other value is shown under it. Check it, then save again.`
          : t`Check the form, then save again.`}
      </p>
    </Notice>
  )
}

type FieldConflictProps<Value> = { name: string; formatValue?: (value: Value) => string }

/** The value that the field name does not hold, if both sides of an edit conflict changed it. */
export function FieldConflict<Value>({ name, formatValue }: FieldConflictProps<Value>) {
  const conflict = useContext(ConflictContext)
  const { setValue } = useFormContext()
  if (!conflict || !(name in conflict.otherValues)) return null
  const value = conflict.otherValues[name] as Value
  const isOtherValueSaved = conflict.keptSide === 'typed'
  return (
    <div className="mt-2 border border-accent bg-warning-pale p-3 text-sm text-strong">
      <p className="font-semibold">
        {isOtherValueSaved
          ? t`Saved meanwhile`
          : t`What you typed. It may hold something that was withdrawn, so copy only your own changes.`}
      </p>
      <p className="my-1 wrap-anywhere whitespace-pre-wrap">
        {(formatValue ? formatValue(value) : String(value ?? '')) || t`(empty)`}
      </p>
      {isOtherValueSaved && (
        <button
          type="button"
          className="text-link min-h-6"
          onClick={() => setValue(name, value, { shouldDirty: true })}
        >
          {t`Use this value`}
        </button>
      )}
    </div>
  )
}
