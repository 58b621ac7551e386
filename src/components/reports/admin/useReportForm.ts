import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react'
import { useWatch } from 'react-hook-form'
import { useEditForm } from '@/components/ui/useEditForm'
import type { ManagedReport } from '@/lib/api/admin/reports'
import { generateIdempotencyKey } from '@/lib/api/idempotency'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { buildDraftKey, deleteDraft, readDraft, storeDraft } from '@/lib/drafts'
import { listChangedFields, pickFields } from '@/lib/mergeValues'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { buildReportValues, hasWithdrawnContent, type ReportValues } from './reportValues'

/** base_values is what the edit started from. Without it, every difference is a conflict. */
type StoredDraft = ReportValues & { base_values?: Partial<ReportValues>; idempotency_key?: string }

/** The editor's form, whose unsaved values are stored as a draft in the browser. */
export function useReportForm(report: ManagedReport | undefined) {
  const accountId = useCurrentUser().id
  const chapterId = useChapterDashboard().chapter.id
  const getDraftKey = (reportId?: number) =>
    buildDraftKey(accountId, `report:${chapterId}:${reportId ?? 'new'}`)
  const draftKey = getDraftKey(report?.id)

  const [restoredDraft, setRestoredDraft] = useState(
    () => readDraft(draftKey) as StoredDraft | null,
  )
  const [keyPrefix, setKeyPrefix] = useState(
    () => restoredDraft?.idempotency_key ?? generateIdempotencyKey(),
  )
  const form = useEditForm(report, buildReportValues, {
    // Replaces the fields' required rules: the server needs less of a draft than of a publication.
    resolver: (values) => ({ values, errors: {} }),
    isSavedValueKept: hasWithdrawnContent,
  })
  const values = useWatch({ control: form.control }) as ReportValues
  const baseValues = form.formState.defaultValues as ReportValues
  const isChanged = listChangedFields(baseValues, values).length > 0
  const isClosedRef = useRef(false)

  const loadRestoredDraft = useEffectEvent(() => {
    if (!restoredDraft) return
    const { base_values, version } = restoredDraft
    if (version !== baseValues.version) form.reset({ ...base_values, version })
    form.reset(pickFields(restoredDraft, Object.keys(baseValues)), { keepDefaultValues: true })
  })
  useLayoutEffect(() => loadRestoredDraft(), [])

  useEffect(() => {
    if (isClosedRef.current) return
    if (!isChanged) deleteDraft(draftKey)
    else storeDraft(draftKey, { ...values, base_values: baseValues, idempotency_key: keyPrefix })
  }, [draftKey, values, baseValues, isChanged, keyPrefix])

  /** Deletes the stored copy and stops blocking navigation. */
  function markClosed(): void {
    isClosedRef.current = true
    deleteDraft(draftKey)
  }

  /** Stores the form's values as the draft of reportId, whose editor opens with them. */
  function carryOverValues(reportId: number, savedValues: Partial<ReportValues>): void {
    const typedValues = { ...form.getValues(), version: savedValues.version ?? 0 }
    if (listChangedFields(savedValues, typedValues).length === 0) return
    storeDraft(getDraftKey(reportId), { ...typedValues, base_values: savedValues })
  }

  function mergeReport(currentReport: ManagedReport): void {
    // The newer version can be this form's own correction, whose response was lost.
    const note = form.getValues('correction_note').trim()
    const isPublished = currentReport.history.some((entry) => entry.correction_note === note)
    if (isPublished) form.setValue('correction_note', '')
    form.mergeRecord(currentReport)
  }

  function markSaved(savedValues: ReportValues): void {
    form.reset(savedValues, { keepValues: true })
    form.setValue('version', savedValues.version)
    setRestoredDraft(null)
  }

  function discardRestoredValues(): void {
    form.reset(buildReportValues(report))
    setKeyPrefix(generateIdempotencyKey())
    setRestoredDraft(null)
  }

  return {
    form,
    version: values.version,
    isChanged,
    isClosed: () => isClosedRef.current,
    isRestored: restoredDraft !== null,
    // Each version can be published once, so a later correction is not taken for a retry.
    idempotencyKey: `${keyPrefix}-${values.version}`,
    markClosed,
    mergeReport,
    carryOverValues,
    markSaved,
    discardRestoredValues,
  }
}
