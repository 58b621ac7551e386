import { useEffect, useEffectEvent, useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { Form } from '@/components/ui/Form'
import { RestoredDraftNotice } from '@/components/ui/RestoredDraftNotice'
import { Section } from '@/components/ui/Section'
import {
  useCheckReport,
  usePublishReport,
  useSaveDraft,
  type ManagedReport,
} from '@/lib/api/admin/reports'
import { useSensitiveTerms } from '@/lib/api/admin/rti'
import { ApiError } from '@/lib/api/errors'
import { isChangedReplay } from '@/lib/api/idempotency'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { PublishDialog, type PublishValues } from './PublishDialog'
import { ReportFields } from './ReportFields'
import { buildReportValues, buildRequestBody, type ReportValues } from './reportValues'
import { StatusChangeNotice } from './StatusChangeNotice'
import { useReportForm } from './useReportForm'

type ReportEditorProps = {
  report?: ManagedReport
  onUnsavedChange?: (hasUnsavedChanges: boolean) => void
}

/** Edits a new report, a draft, or the correction of a published report. */
export function ReportEditor({ report, onUnsavedChange }: ReportEditorProps) {
  const { chapter, basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const saveDraft = useSaveDraft(chapter.id)
  const checkReport = useCheckReport(chapter.id, report?.id)
  const sensitiveTerms = useSensitiveTerms(chapter.id, report?.rti_request_id).data
  const publishReport = usePublishReport(chapter.id)
  const [isUploading, setIsUploading] = useState(false)
  const { form, version, isChanged, ...editor } = useReportForm(report)
  const [matches, setMatches] = useState<Schemas['PersonalDataMatch'][]>()
  const isCorrection = report?.status === 'published'

  useEffect(() => onUnsavedChange?.(isChanged), [isChanged, onUnsavedChange])

  // Not while the dialog is open: a retry there must repeat the request whose response was lost.
  const isOutdated = report !== undefined && report.version > version && !matches
  const mergeReport = useEffectEvent(() => report && editor.mergeReport(report))
  useEffect(() => {
    if (isOutdated) mergeReport()
  }, [isOutdated])

  function closeEditor(): void {
    editor.markClosed()
    onUnsavedChange?.(false)
  }

  function openReport(reportId: number): void {
    closeEditor()
    void navigate(`${basePath}/reports/${reportId}`, { replace: true })
  }

  async function handleSave(values: ReportValues): Promise<void> {
    if (isUploading) return showUploadWarning()
    const body = buildRequestBody(values)
    const savedReport = await saveDraft.mutateAsync({ reportId: report?.id, body })
    const savedValues = isChangedReplay()
      ? buildReportValues(savedReport)
      : { ...values, version: savedReport.version }
    toast.success('Draft saved')
    if (report) return editor.markSaved(savedValues)
    editor.carryOverValues(savedReport.id, savedValues)
    openReport(savedReport.id)
  }

  async function handleCheck(values: ReportValues): Promise<void> {
    if (isUploading) return showUploadWarning()
    if (isCorrection && !values.correction_note.trim()) {
      const message = 'Tell readers what changed and why.'
      return form.setError('correction_note', { message }, { shouldFocus: true })
    }
    setMatches(await checkReport.mutateAsync(buildRequestBody(values)))
  }

  async function handlePublish(publishValues: PublishValues): Promise<void> {
    const body = { ...buildRequestBody(form.getValues()), ...publishValues }
    try {
      const receipt = await publishReport.mutateAsync({ reportId: report?.id, body })
      showMailToast(describePublication(receipt), receipt)
      openReport(receipt.report_id)
      if (isChangedReplay()) editor.carryOverValues(receipt.report_id, {})
    } catch (error) {
      if (!(error instanceof ApiError && error.currentRecord)) throw error
      // The dialog closes, so that the merged text is read and checked again before it is public.
      editor.mergeReport(error.currentRecord as ManagedReport)
    }
  }

  return (
    <Section
      title={isCorrection ? 'Correct report' : report ? 'Edit draft' : 'Write a report'}
      description="Nothing is public until you publish. The text and files are checked for personal data first."
    >
      {editor.isRestored && <RestoredDraftNotice onDiscard={editor.discardRestoredValues} />}
      {report && <StatusChangeNotice status={report.status} />}
      <Form
        form={form}
        idempotencyKey={editor.idempotencyKey}
        guard={{
          hasUnsavedChanges: () => !editor.isClosed() && (isChanged || isUploading),
          isSearchGuarded: true,
          description: 'Your changes to this report have not been saved.',
          onDiscard: closeEditor,
        }}
        submitLabel={isCorrection ? 'Check and publish' : 'Save draft'}
        submitVariant={isCorrection ? 'primary' : 'secondary'}
        onSubmit={isCorrection ? handleCheck : handleSave}
        onCancel={() => navigate(`${basePath}/reports${isCorrection ? `/${report.id}` : ''}`)}
        alternateSubmit={
          isCorrection
            ? undefined
            : { label: 'Check and publish', variant: 'primary', onSubmit: handleCheck }
        }
      >
        <ReportFields
          isCorrection={isCorrection}
          sensitiveTerms={sensitiveTerms}
          onUploadingChange={setIsUploading}
        />
      </Form>
      {matches && (
        <PublishDialog
          body={form.getValues('body')}
          files={form.getValues('files')}
          sensitiveTerms={sensitiveTerms}
          matches={matches}
          idempotencyKey={editor.idempotencyKey}
          isCorrection={isCorrection}
          onPublish={handlePublish}
          onClose={() => setMatches(undefined)}
        />
      )}
    </Section>
  )
}

function showUploadWarning(): void {
  toast.warning('Wait for the upload to finish, or cancel it.')
}

function describePublication(receipt: Schemas['ReportPublicationReceipt']): string {
  if (receipt.number > 1) return `Correction published as version ${receipt.number}`
  if (receipt.recipient_count === 0) return 'Report published'
  return `Report published. ${formatCount(receipt.recipient_count, 'member')} will be e-mailed.`
}
