import { useEffect, useRef, useState } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import type { ManagedReport } from '@/lib/api/admin/reports'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { buildDraftKey, deleteDraft, readDraft, storeDraft } from '@/lib/drafts'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { buildReportValues, hasSameContent, type ReportValues } from './reportValues'

function storeUnsavedValues(draftKey: string, values: ReportValues, saved: ReportValues): void {
  if (hasSameContent(values, saved)) deleteDraft(draftKey)
  else storeDraft(draftKey, values)
}

/** The editor's form, whose unsaved values are stored as a draft in the browser. */
export function useReportForm(report: ManagedReport | undefined, isUploading: boolean) {
  const accountId = useCurrentUser().id
  const chapterId = useChapterDashboard().chapter.id
  const getDraftKey = (reportId?: number) =>
    buildDraftKey(accountId, `report:${chapterId}:${reportId ?? 'new'}`)
  const draftKey = getDraftKey(report?.id)

  const [savedValues, setSavedValues] = useState(() => buildReportValues(report))
  const [restoredValues, setRestoredValues] = useState(
    () => readDraft(draftKey) as ReportValues | null,
  )
  const form = useForm<ReportValues>({
    defaultValues: restoredValues ?? savedValues,
    // Replaces the fields' required rules: the server needs less of a draft than of a publication.
    resolver: (values) => ({ values, errors: {} }),
  })
  const values = useWatch({ control: form.control }) as ReportValues
  const isClosedRef = useRef(false)

  useEffect(() => {
    if (!isClosedRef.current) storeUnsavedValues(draftKey, values, savedValues)
  }, [draftKey, values, savedValues])

  function hasUnsavedChanges(): boolean {
    return !isClosedRef.current && (isUploading || !hasSameContent(values, savedValues))
  }

  /** Deletes the stored copy and stops blocking navigation. */
  function closeEditor(): void {
    isClosedRef.current = true
    deleteDraft(draftKey)
  }

  function markSaved(submittedValues: ReportValues, savedReport: ManagedReport): void {
    form.setValue('version', savedReport.version)
    setSavedValues(submittedValues)
    setRestoredValues(null)
    // A new draft reopens under its id, which must find what was typed during the request.
    if (!report) storeUnsavedValues(getDraftKey(savedReport.id), form.getValues(), submittedValues)
  }

  function discardRestoredValues(): void {
    const latestValues = buildReportValues(report)
    form.reset(latestValues)
    setSavedValues(latestValues)
    setRestoredValues(null)
  }

  const isRestored = restoredValues !== null
  return { form, hasUnsavedChanges, isRestored, closeEditor, markSaved, discardRestoredValues }
}
