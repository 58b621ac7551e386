import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { useConfirmJoinRequest, useJoinPreview } from '@/lib/api/members'
import { formatPhoneNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { GoToChapterButton } from './GoToChapterButton'

export default function ConfirmJoinPage() {
  const previewQuery = useJoinPreview()
  const confirmRequest = useConfirmJoinRequest()
  return (
    <LinkActionPage
      label={t`Take part`}
      title={t`Confirm your request to join`}
      query={previewQuery}
      invalidLinkText={t`It has expired, or the request was declined or withdrawn. If you confirmed it earlier and were approved, you are still a member.`}
      renewal={
        <Link to="/join" className="text-link">
          <Trans>Fill in the form again</Trans>
        </Link>
      }
      renderStatus={(preview) =>
        preview.member_status && (
          <>
            <JoinStatus preview={preview} />
            <GoToChapterButton
              className="self-start"
              slug={preview.chapter_slug}
              chapterName={preview.chapter_name}
            />
          </>
        )
      }
      actionLabel={t`Confirm my request`}
      onAction={(code, { submission }) =>
        confirmRequest.mutateAsync({ code, submission_id: submission?.id })
      }
      aside={
        <>
          <h2>
            <Trans>Need to correct something?</Trans>
          </h2>
          <p>
            <Trans>
              Before you confirm, <Link to="/join">fill in the form again</Link>: the latest details
              count.
            </Trans>
          </p>
          <p>
            <Trans>
              Afterwards, correct your details or withdraw your request on your{' '}
              <Link to="/membership">membership page</Link>.
            </Trans>
          </p>
        </>
      }
    >
      {({ chapter_name, has_organizer, submission }) =>
        submission && (
          <>
            <p>
              {has_organizer
                ? t`Confirm that these details are yours, and your request goes to the organisers.`
                : t`Confirm that these details are yours, and your request goes to the national team.`}
            </p>
            <FactList
              facts={{
                [t`Chapter`]: chapter_name,
                [t`Name`]: submission.name,
                [t`E-mail`]: submission.email,
                [t`Phone`]: submission.phone && formatPhoneNumber(submission.phone),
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
      <Notice title={t`This address is already listed with ${chapterName}`}>
        <Trans>
          Nothing has changed, because an address can belong to only one member. If this request was
          for someone who shares your address, an organiser can add them by name and phone number.
        </Trans>
      </Notice>
    )
  }
  switch (preview.member_status) {
    case 'pending':
      return !preview.has_organizer ? (
        <Notice tone="success" title={t`The national team holds your request`}>
          <Trans>
            {chapterName} is looking for an organiser. You will get a welcome e-mail when your
            request is approved.
          </Trans>
        </Notice>
      ) : (
        <Notice tone="success" title={t`Your request is with the organisers`}>
          <Trans>
            You will get a welcome e-mail when {chapterName} approves it. Its events are open to you
            in the meantime.
          </Trans>
        </Notice>
      )
    case 'active':
      return <Notice tone="success" title={t`You are a member of ${chapterName}`} />
    default:
      return (
        <Notice title={t`You are listed as inactive with ${chapterName}`}>
          <Trans>Ask the organisers to make you active again.</Trans>
        </Notice>
      )
  }
}
