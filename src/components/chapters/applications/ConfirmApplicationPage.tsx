import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useApplicationPreview, useConfirmApplication } from '@/lib/api/chapters'
import { formatPhoneNumber } from '@/lib/format'
import { formatLocation } from '@/lib/states'
import type { Schemas } from '@/types/schemas'

export default function ConfirmApplicationPage() {
  const previewQuery = useApplicationPreview()
  const confirmApplication = useConfirmApplication()
  return (
    <LinkActionPage
      label={t`Take part`}
      title={t`Confirm your application`}
      query={previewQuery}
      invalidLinkText={t`It has expired, or the application was erased. If you confirmed it earlier, the decision comes by e-mail.`}
      renewal={
        <Link to="/start-chapter" className="text-link">
          <Trans>Send the application again</Trans>
        </Link>
      }
      renderStatus={(preview) => preview.status && <ApplicationStatus preview={preview} />}
      actionLabel={t`Confirm application`}
      onAction={(code, { submission }) =>
        confirmApplication.mutateAsync({ code, submission_id: submission?.id })
      }
      aside={
        <>
          <h2>
            <Trans>Need to correct something?</Trans>
          </h2>
          <p>
            <Trans>
              <Link to="/start-chapter">Send the application again</Link>: the latest details count.
            </Trans>
          </p>
        </>
      }
    >
      {({ submission }) =>
        submission && (
          <>
            <p>
              <Trans>
                Confirm that these details are yours, and your application goes to the national
                team.
              </Trans>
            </p>
            <FactList
              facts={{
                [t`City`]: formatLocation(submission),
                [t`Name`]: submission.name,
                [t`E-mail`]: submission.email,
                [t`Phone`]: submission.phone && formatPhoneNumber(submission.phone),
                [t`Why`]: <span className="whitespace-pre-line">{submission.motivation}</span>,
              }}
            />
          </>
        )
      }
    </LinkActionPage>
  )
}

function ApplicationStatus({
  preview: { status, city },
}: {
  preview: Schemas['ApplicationPreview']
}) {
  switch (status) {
    case 'approved':
      return <Notice tone="success" title={t`Your application for ${city} is approved`} />
    case 'declined':
      return (
        <Notice title={t`Your application for ${city} was not approved`}>
          <Trans>The reason is in our e-mail about the decision.</Trans>
        </Notice>
      )
    default:
      return (
        <Notice tone="success" title={t`Your application is with the national team`}>
          <Trans>
            Thank you for offering to organise a chapter in {city}. We will e-mail you the decision.
          </Trans>
        </Notice>
      )
  }
}
