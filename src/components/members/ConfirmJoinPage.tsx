import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useConfirmJoinRequest, useJoinPreview } from '@/lib/api/members'
import { formatPhoneNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

export default function ConfirmJoinPage() {
  const previewQuery = useJoinPreview()
  const confirmRequest = useConfirmJoinRequest()
  return (
    <LinkActionPage
      label="Take part"
      title="Confirm your request to join"
      query={previewQuery}
      invalidLinkText="It has expired, or the request was declined or withdrawn. If you confirmed it earlier and were approved, you are still a member."
      renewal={
        <Link to="/join" className="text-link">
          Fill in the form again
        </Link>
      }
      renderStatus={(preview) =>
        preview.member_status && (
          <>
            <JoinStatus preview={preview} />
            <Button asChild className="self-start">
              <Link to={`/chapters/${preview.chapter_slug}`}>Go to {preview.chapter_name}</Link>
            </Button>
          </>
        )
      }
      actionLabel="Confirm my request"
      onAction={(code, { submission }) =>
        confirmRequest.mutateAsync({ code, submission_id: submission?.id })
      }
      aside={
        <>
          <h2>Need to correct something?</h2>
          <p>
            Before you confirm, <Link to="/join">fill in the form again</Link>: the latest details
            count.
          </p>
          <p>
            Afterwards, correct your details or withdraw your request on your{' '}
            <Link to="/membership">membership page</Link>.
          </p>
        </>
      }
    >
      {({ chapter_name, has_organizer, submission }) =>
        submission && (
          <>
            <p>
              {has_organizer
                ? 'Confirm that these details are yours, and your request goes to the organisers.'
                : 'Confirm that these details are yours, and your request goes to the national team.'}
            </p>
            <FactList
              facts={{
                Chapter: chapter_name,
                Name: submission.name,
                'E-mail': submission.email,
                Phone: submission.phone && formatPhoneNumber(submission.phone),
              }}
            />
          </>
        )
      }
    </LinkActionPage>
  )
}

function JoinStatus({ preview }: { preview: Schemas['JoinPreview'] }) {
  const chapterName = preview.chapter_name
  if (preview.submission) {
    return (
      <Notice title={`This address is already listed with ${chapterName}`}>
        Nothing has changed, because an address can belong to only one member. If this request was
        for someone who shares your address, an organiser can add them by name and phone number.
      </Notice>
    )
  }
  switch (preview.member_status) {
    case 'pending':
      return !preview.has_organizer ? (
        <Notice tone="success" title="The national team holds your request">
          {chapterName} is looking for an organiser. You will get a welcome e-mail when your request
          is approved.
        </Notice>
      ) : (
        <Notice tone="success" title="Your request is with the organisers">
          You will get a welcome e-mail when {chapterName} approves it. Its events are open to you
          in the meantime.
        </Notice>
      )
    case 'active':
      return <Notice tone="success" title={`You are a member of ${chapterName}`} />
    default:
      return (
        <Notice title={`You are listed as inactive with ${chapterName}`}>
          Ask the organisers to make you active again.
        </Notice>
      )
  }
}
