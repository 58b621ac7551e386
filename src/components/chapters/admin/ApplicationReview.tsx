import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { InviteAdminDialog } from '@/components/accounts/admin/InviteAdminDialog'
import { findChapterInCity } from '@/components/chapters/chapterSearch'
import { ExistingChapterNotice } from '@/components/chapters/applications/ExistingChapterNotice'
import { Button } from '@/components/ui/Button'
import { FactList } from '@/components/ui/FactList'
import { Dialog } from '@/components/ui/Dialog'
import { TextAreaField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Notice } from '@/components/ui/Notice'
import { StatusBadge } from '@/components/ui/StatusBadge'
import {
  useApproveApplication,
  useApproveOrganizer,
  useDeclineApplication,
  useManagedChapters,
  type ChapterApplication,
} from '@/lib/api/admin/chapters'
import { buildMailtoUrl, formatDateTime, formatPhoneNumber } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'
import { ChapterFields } from './ChapterFields'
import { buildChapterBody, getNewChapterValues, type ChapterFormValues } from './chapterForm'
import { OrganizerApprovalForm } from './OrganizerApprovalForm'

type ApplicationReviewProps = { application: ChapterApplication; onClose: () => void }

/** One dialog for reading, approving or declining, and then the offer to invite the applicant. */
export function ApplicationReview({ application, onClose }: ApplicationReviewProps) {
  const [step, setStep] = useState<'read' | 'approve' | 'decline' | 'invite'>('read')
  const approval = useApproveApplication(application.id)
  const organizerApproval = useApproveOrganizer(application.id)
  const chapter = (approval.data ?? organizerApproval.data)?.chapter
  const { name, email, city } = application
  const vacanciesQuery = useManagedChapters({ search: city, admin: 'none', page_size: 100 })
  const vacantChapter = findChapterInCity(vacanciesQuery.data?.items ?? [], application)

  async function handleApproval(values: ChapterFormValues): Promise<void> {
    const receipt = await approval.mutateAsync(buildChapterBody(values))
    showMailToast('Application approved', receipt)
  }

  async function handleOrganizerApproval(chapterId: number): Promise<void> {
    const receipt = await organizerApproval.mutateAsync({ chapter_id: chapterId })
    showMailToast('Application approved', receipt)
  }

  if (step === 'invite') {
    return (
      <InviteAdminDialog defaults={{ name, email, chapter_id: chapter?.id }} onClose={onClose} />
    )
  }
  return (
    <Dialog title={`Application for ${city}`} onClose={onClose}>
      {chapter ? (
        <>
          <Notice tone="success" title={`${chapter.name} is in the directory`}>
            It has no admin yet. Do you want to invite {name}?
          </Notice>
          <div className="flex flex-wrap gap-2">
            <Button autoFocus onClick={() => setStep('invite')}>
              Invite as admin
            </Button>
            <Button variant="secondary" onClick={onClose}>
              Not now
            </Button>
          </div>
        </>
      ) : step === 'approve' && vacantChapter ? (
        <OrganizerApprovalForm
          chapter={vacantChapter}
          onSubmit={() => handleOrganizerApproval(vacantChapter.id)}
          onCancel={() => setStep('read')}
        />
      ) : step === 'approve' ? (
        <ApprovalForm
          application={application}
          onSubmit={handleApproval}
          onCancel={() => setStep('read')}
        />
      ) : (
        <>
          <ApplicationFacts application={application} />
          {step === 'decline' && (
            <RefusalForm
              application={application}
              onClose={onClose}
              onCancel={() => setStep('read')}
            />
          )}
          {step === 'read' && application.status === 'pending' && (
            <>
              <ExistingChapterNotice city={city} state={application.state} />
              <div className="flex flex-wrap gap-2">
                <Button disabled={vacanciesQuery.isPending} onClick={() => setStep('approve')}>
                  Approve
                </Button>
                <Button variant="secondary" onClick={() => setStep('decline')}>
                  Decline
                </Button>
              </div>
            </>
          )}
        </>
      )}
    </Dialog>
  )
}

function ApplicationFacts({ application }: { application: ChapterApplication }) {
  const { email, phone, decided_at, decline_reason } = application
  return (
    <>
      <FactList
        facts={{
          Applicant: application.name,
          'E-mail': (
            <a href={buildMailtoUrl(email)} className="text-link">
              {email}
            </a>
          ),
          Phone: phone && (
            <a href={`tel:${phone}`} className="text-link">
              {formatPhoneNumber(phone)}
            </a>
          ),
          City: `${application.city}, ${application.state}`,
          Received: formatDateTime(application.created_at),
          Status: <StatusBadge status={application.status} />,
          Decided: decided_at && formatDateTime(decided_at),
          Reason: decline_reason,
        }}
      />
      <blockquote className="bg-panel p-4 whitespace-pre-line">{application.motivation}</blockquote>
    </>
  )
}

type ApprovalFormProps = {
  application: ChapterApplication
  onSubmit: (values: ChapterFormValues) => Promise<void>
  onCancel: () => void
}

function ApprovalForm({ application: { city, state }, ...formProps }: ApprovalFormProps) {
  // The applicant's name and contact are not prefilled: they agreed to a review, not to publication.
  const form = useForm({
    defaultValues: {
      ...getNewChapterValues(),
      name: `${city} Chapter`,
      city,
      state,
      description: `The ${city} chapter sets out to follow how public money is spent in ${city}, and to share what it finds.`,
    },
  })
  return (
    <Form form={form} submitLabel="Approve and create chapter" {...formProps}>
      <p>
        The chapter appears in the public directory at once, and the applicant is told by e-mail.
      </p>
      <ChapterFields />
    </Form>
  )
}

function RefusalForm({
  application,
  onClose,
  onCancel,
}: ApplicationReviewProps & { onCancel: () => void }) {
  const declineApplication = useDeclineApplication(application.id)
  const form = useForm({ defaultValues: { reason: '' } })

  async function handleSubmit(values: { reason: string }): Promise<void> {
    showMailToast('Application declined', await declineApplication.mutateAsync(values))
    onClose()
  }

  return (
    <Form
      form={form}
      onSubmit={handleSubmit}
      submitLabel="Decline and send reason"
      submitVariant="danger"
      onCancel={onCancel}
    >
      <TextAreaField
        name="reason"
        label="Reason"
        hint="The applicant gets this by e-mail."
        autoFocus
      />
    </Form>
  )
}
