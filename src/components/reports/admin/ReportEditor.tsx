import { useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { toast } from 'sonner'
import { Form } from '@/components/ui/Form'
import { RestoredDraftNotice } from '@/components/ui/RestoredDraftNotice'
import { Section } from '@/components/ui/Section'
import { UnsavedChangesGuard } from '@/components/ui/UnsavedChangesGuard'
import {
  useCheckReport,
  usePublishReport,
  useSaveDraft,
  useUploadReportFile,
  type ManagedReport,
} from '@/lib/api/admin/reports'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { PublishDialog, type PublishValues } from './PublishDialog'
import { ReportFields } from './ReportFields'
import { buildRequestBody, type ReportValues } from './reportValues'
import { useReportForm } from './useReportForm'

/** Edits a new report, a draft, or the correction of a published report. */
export function ReportEditor({ report }: { report?: ManagedReport }) {
  const { chapter, basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const saveDraft = useSaveDraft(chapter.id)
  const checkReport = useCheckReport(chapter.id)
  const publishReport = usePublishReport(chapter.id)
  const upload = useUploadReportFile(chapter.id)
  const { form, hasUnsavedChanges, isRestored, closeEditor, markSaved, discardRestoredValues } =
    useReportForm(report, upload.isPending)
  const [matches, setMatches] = useState<Schemas['PersonalDataMatch'][]>()
  const isCorrection = report?.status === 'published'

  function openReport(reportId: number): void {
    closeEditor()
    void navigate(`${basePath}/reports/${reportId}`, { replace: true })
  }

  async function handleSave(values: ReportValues): Promise<void> {
    if (upload.isPending) return showUploadWarning()
    const body = buildRequestBody(values)
    const savedReport = await saveDraft.mutateAsync({ reportId: report?.id, body })
    markSaved(values, savedReport)
    toast.success('Draft saved')
    if (!report) openReport(savedReport.id)
  }

  async function handleCheck(values: ReportValues): Promise<void> {
    if (upload.isPending) return showUploadWarning()
    if (isCorrection && !values.correction_note.trim()) {
      const message = 'Tell readers what changed and why.'
      return form.setError('correction_note', { message }, { shouldFocus: true })
    }
    setMatches(await checkReport.mutateAsync(buildRequestBody(values)))
  }

  async function handlePublish(publishValues: PublishValues): Promise<void> {
    const body = { ...buildRequestBody(form.getValues()), ...publishValues }
    const receipt = await publishReport.mutateAsync({ reportId: report?.id, body })
    showMailToast(describePublication(receipt), receipt)
    openReport(receipt.report_id)
  }

  return (
    <Section
      title={isCorrection ? 'Correct report' : report ? 'Edit draft' : 'Write a report'}
      description="Nothing is public until you publish. The text is checked for personal data first."
    >
      {isRestored && <RestoredDraftNotice onDiscard={discardRestoredValues} />}
      <Form
        form={form}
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
        <ReportFields isCorrection={isCorrection} upload={upload} />
      </Form>
      {matches && (
        <PublishDialog
          body={form.getValues('body')}
          matches={matches}
          version={form.getValues('version')}
          isCorrection={isCorrection}
          onPublish={handlePublish}
          onClose={() => setMatches(undefined)}
        />
      )}
      <UnsavedChangesGuard
        isSearchGuarded
        hasUnsavedChanges={hasUnsavedChanges}
        description="Your changes to this report have not been saved."
        onDiscard={closeEditor}
      />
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
