import { useEffect, useRef, useState } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { useBeforeUnload, useBlocker } from 'react-router-dom'
import { toast } from 'sonner'
import type { ManagedReport } from '@/lib/api/reportManagement'
import { getAuthToken } from '@/lib/auth/tokens'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { buildReportValues, hasSameContent, type ReportValues } from './reportValues'

const STORAGE_FAILURE_MESSAGE = 'This browser cannot keep a copy of your unsaved text.'

function readUnsavedValues(storageKey: string): ReportValues | null {
  return JSON.parse(localStorage.getItem(storageKey) ?? 'null')
}

function storeUnsavedValues(storageKey: string, values: ReportValues, saved: ReportValues): void {
  try {
    if (hasSameContent(values, saved)) localStorage.removeItem(storageKey)
    else localStorage.setItem(storageKey, JSON.stringify(values))
  } catch {
    // setItem throws when the storage quota is exceeded.
    toast.warning(STORAGE_FAILURE_MESSAGE, { id: STORAGE_FAILURE_MESSAGE })
  }
}

/**
 * The editor's form. Unsaved values block navigation, and are mirrored to localStorage under the
 * account's id, so that they outlast an expired session and no other account loads them.
 */
export function useReportForm(report: ManagedReport | undefined, isUploading: boolean) {
  const accountId = useCurrentUser().id
  const chapterId = useChapterDashboard().chapter.id
  const getStorageKey = (reportId?: number) =>
    `unsaved_report:${accountId}:${chapterId}:${reportId ?? 'new'}`
  const storageKey = getStorageKey(report?.id)

  const [savedValues, setSavedValues] = useState(() => buildReportValues(report))
  const [restoredValues, setRestoredValues] = useState(() => readUnsavedValues(storageKey))
  const form = useForm<ReportValues>({
    defaultValues: restoredValues ?? savedValues,
    // Replaces the fields' required rules: the server needs less of a draft than of a publication.
    resolver: (values) => ({ values, errors: {} }),
  })
  const values = useWatch({ control: form.control }) as ReportValues
  const hasUnsavedWork = isUploading || !hasSameContent(values, savedValues)
  const isClosedRef = useRef(false)

  useEffect(() => {
    if (!isClosedRef.current) storeUnsavedValues(storageKey, values, savedValues)
  }, [storageKey, values, savedValues])

  useBeforeUnload((event) => hasUnsavedWork && !isClosedRef.current && event.preventDefault())
  const blocker = useBlocker(
    ({ currentLocation: current, nextLocation: next }) =>
      hasUnsavedWork &&
      !isClosedRef.current &&
      // Without a token, this is the redirect to /login, which must go through.
      getAuthToken() !== null &&
      current.pathname + current.search !== next.pathname + next.search,
  )

  /** Deletes the stored copy and stops blocking navigation. */
  function closeEditor(): void {
    isClosedRef.current = true
    localStorage.removeItem(storageKey)
  }

  function markSaved(submittedValues: ReportValues, savedReport: ManagedReport): void {
    form.setValue('version', savedReport.version)
    setSavedValues(submittedValues)
    setRestoredValues(null)
    // A new draft reopens under its id, which must find what was typed during the request.
    if (!report)
      storeUnsavedValues(getStorageKey(savedReport.id), form.getValues(), submittedValues)
  }

  function discardRestoredValues(): void {
    const latestValues = buildReportValues(report)
    form.reset(latestValues)
    setSavedValues(latestValues)
    setRestoredValues(null)
  }

  const isRestored = restoredValues !== null
  return { form, blocker, isRestored, closeEditor, markSaved, discardRestoredValues }
}
