import { useRef, useState, type FormEvent } from 'react'
import { useNavigate } from 'react-router-dom'
import { toast } from 'sonner'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Form } from '@/components/ui/Form'
import { Notice } from '@/components/ui/Notice'
import { Section } from '@/components/ui/Section'
import {
  useCheckReport,
  usePublishReport,
  useSaveDraft,
  useUploadReportFile,
  type ManagedReport,
} from '@/lib/api/reportManagement'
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
  const { form, blocker, isRestored, closeEditor, markSaved, discardRestoredValues } =
    useReportForm(report, upload.isPending)
  const [matches, setMatches] = useState<Schemas['PersonalDataMatch'][]>()
  // Set by the first save of a new report, so that a failed publication creates no second draft.
  const reportIdRef = useRef(report?.id)
  const isPublishRequestedRef = useRef(false)
  const isCorrection = report?.status === 'published'

  function recordSubmitter(event: FormEvent): void {
    const { submitter } = event.nativeEvent as SubmitEvent
    isPublishRequestedRef.current = submitter?.getAttribute('value') === 'publish'
  }

  async function saveValues(values: ReportValues): Promise<ManagedReport> {
    const body = buildRequestBody(values)
    const savedReport = await saveDraft.mutateAsync({ reportId: reportIdRef.current, body })
    reportIdRef.current = savedReport.id
    return savedReport
  }

  function openReport(reportId: number): void {
    closeEditor()
    void navigate(`${basePath}/reports/${reportId}`, { replace: true })
  }

  async function handleSubmit(values: ReportValues): Promise<void> {
    if (upload.isPending) {
      toast.warning('Wait for the upload to finish, or cancel it.')
    } else if (isCorrection && !values.correction_note.trim()) {
      const message = 'Tell readers what changed and why.'
      form.setError('correction_note', { message }, { shouldFocus: true })
    } else if (isCorrection || isPublishRequestedRef.current) {
      setMatches(await checkReport.mutateAsync(buildRequestBody(values)))
    } else {
      const savedReport = await saveValues(values)
      markSaved(values, savedReport)
      toast.success('Draft saved')
      if (!report) openReport(savedReport.id)
    }
  }

  async function handlePublish(publishValues: PublishValues): Promise<void> {
    const values = form.getValues()
    const reportId = reportIdRef.current ?? (await saveValues(values)).id
    const body = { ...buildRequestBody(values), ...publishValues }
    const receipt = await publishReport.mutateAsync({ reportId, body })
    showMailToast(describePublication(receipt), receipt)
    openReport(reportId)
  }

  return (
    <Section
      title={isCorrection ? 'Correct report' : report ? 'Edit draft' : 'Write a report'}
      description="Nothing is public until you publish. The text is checked for personal data first."
    >
      {isRestored && (
        <Notice title="Your unsaved changes were restored">
          This browser kept them from your last visit.{' '}
          <button type="button" className="text-link" onClick={discardRestoredValues}>
            Discard them
          </button>
        </Notice>
      )}
      <div onSubmitCapture={recordSubmitter}>
        <Form
          form={form}
          submitLabel={isCorrection ? 'Check and publish' : 'Save draft'}
          submitVariant={isCorrection ? 'primary' : 'secondary'}
          onSubmit={handleSubmit}
          onCancel={() => navigate(`${basePath}/reports${isCorrection ? `/${report.id}` : ''}`)}
          actions={
            !isCorrection && (
              <Button type="submit" value="publish">
                Check and publish
              </Button>
            )
          }
        >
          <ReportFields isCorrection={isCorrection} upload={upload} />
        </Form>
      </div>
      {matches && (
        <PublishDialog
          matches={matches}
          version={form.getValues('version')}
          isCorrection={isCorrection}
          onPublish={handlePublish}
          onClose={() => setMatches(undefined)}
        />
      )}
      {blocker.state === 'blocked' && (
        <ConfirmDialog
          title="Leave without saving?"
          question="Your changes to this report have not been saved."
          confirmLabel="Discard changes"
          onConfirm={async () => {
            closeEditor()
            blocker.proceed()
          }}
          onClose={blocker.reset}
        />
      )}
    </Section>
  )
}

function describePublication(receipt: Schemas['ReportPublicationReceipt']): string {
  if (receipt.number > 1) return `Correction published as version ${receipt.number}`
  if (receipt.recipient_count === 0) return 'Report published'
  return `Report published. ${formatCount(receipt.recipient_count, 'member')} will be e-mailed.`
}
