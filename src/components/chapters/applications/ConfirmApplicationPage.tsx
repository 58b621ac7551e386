import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useApplicationPreview, useConfirmApplication } from '@/lib/api/chapters'
import { formatPhoneNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

export default function ConfirmApplicationPage() {
  const previewQuery = useApplicationPreview()
  const confirmApplication = useConfirmApplication()
  return (
    <LinkActionPage
      label="Take part"
      title="Confirm your application"
      query={previewQuery}
      invalidLinkText="It has expired, or the application was erased. If you confirmed it earlier, the decision comes by e-mail."
      renewal={
        <Link to="/start-chapter" className="text-link">
          Send the application again
        </Link>
      }
      renderStatus={(preview) => preview.status && <ApplicationStatus preview={preview} />}
      actionLabel="Confirm application"
      onAction={(code, { submission }) =>
        confirmApplication.mutateAsync({ code, submission_id: submission?.id })
      }
      aside={
        <>
          <h2>Need to correct something?</h2>
          <p>
            <Link to="/start-chapter">Send the application again</Link>: the latest details count.
          </p>
        </>
      }
    >
      {({ submission }) =>
        submission && (
          <>
            <p>
              Confirm that these details are yours, and your application goes to the national team.
            </p>
            <FactList
              facts={{
                City: `${submission.city}, ${submission.state}`,
                Name: submission.name,
                'E-mail': submission.email,
                Phone: submission.phone && formatPhoneNumber(submission.phone),
                Why: <span className="whitespace-pre-line">{submission.motivation}</span>,
              }}
            />
          </>
        )
      }
    </LinkActionPage>
  )
}

function ApplicationStatus({ preview }: { preview: Schemas['ApplicationPreview'] }) {
  switch (preview.status) {
    case 'approved':
      return <Notice tone="success" title={`Your application for ${preview.city} is approved`} />
    case 'declined':
      return (
        <Notice title={`Your application for ${preview.city} was not approved`}>
          The reason is in our e-mail about the decision.
        </Notice>
      )
    default:
      return (
        <Notice tone="success" title="Your application is with the national team">
          Thank you for offering to organise a chapter in {preview.city}. We will e-mail you the
          decision.
        </Notice>
      )
  }
}
