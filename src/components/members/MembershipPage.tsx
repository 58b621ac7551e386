import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { FormPage } from '@/components/layout/FormPage'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader, type PageHeaderProps } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useMembership } from '@/lib/api/members'
import { useIsLeaveOutcomeUnknown } from '@/lib/api/privacy'
import { useLinkCode } from '@/lib/useLinkCode'
import { MembershipLinkForm } from './MembershipLinkForm'
import { MembershipPanels } from './MembershipPanels'

const INVALID_CODE_STATUS = 400

function getHeaderProps(): PageHeaderProps {
  return {
    label: t`For members`,
    title: t`Your Membership`,
    description: t`Your chapter’s next meeting, its group and your details.`,
  }
}

export default function MembershipPage() {
  const code = useLinkCode()
  const [revokedCode, setRevokedCode] = useState<string>()
  if (code && code === revokedCode) return <LeftChapterPage />
  if (code) return <LinkedMembership key={code} code={code} onLeft={() => setRevokedCode(code)} />
  return (
    <FormPage {...getHeaderProps()} aside={<MembershipHelp />}>
      {code === undefined ? <Skeleton className="h-56" /> : <MembershipLinkForm />}
    </FormPage>
  )
}

function LeftChapterPage() {
  return (
    <FormPage {...getHeaderProps()}>
      <FocusOnMount>
        <Notice tone="success" title={t`You have left the chapter`}>
          <Trans>
            It no longer holds your name, e-mail address or phone number. You are welcome to join
            again at any time.
          </Trans>
        </Notice>
        <Button asChild variant="secondary" className="self-start">
          <Link to="/">
            <Trans>Go to the home page</Trans>
          </Link>
        </Button>
      </FocusOnMount>
    </FormPage>
  )
}

function LinkedMembership({ code, onLeft }: { code: string; onLeft: () => void }) {
  const membershipQuery = useMembership(code)
  const isLeaveOutcomeUnknown = useIsLeaveOutcomeUnknown(code)

  if (hasStatus(membershipQuery.error, INVALID_CODE_STATUS)) {
    // Leaving revokes the code, so the request whose response was lost succeeded.
    if (isLeaveOutcomeUnknown) return <LeftChapterPage />
    return (
      <FormPage {...getHeaderProps()} aside={<MembershipHelp />}>
        <Notice tone="warning" title={t`This link no longer works`}>
          <Trans>
            An e-mailed link lasts seven days, and one from WhatsApp 90 days. It stops working if
            you leave the chapter or your contact details change. If you are still a member, ask for
            a new one below.
          </Trans>
        </Notice>
        <MembershipLinkForm />
      </FormPage>
    )
  }
  return (
    <>
      <PageHeader {...getHeaderProps()} />
      <PageBody>
        <QueryResult query={membershipQuery} skeleton={<Skeleton className="h-screen" />}>
          {(membership) => <MembershipPanels code={code} membership={membership} onLeft={onLeft} />}
        </QueryResult>
      </PageBody>
    </>
  )
}

function MembershipHelp() {
  return (
    <>
      <h2>
        <Trans>No e-mail address?</Trans>
      </h2>
      <p>
        <Trans>
          <Link to="/chapters">Contact your chapter</Link>. An organiser can send you your link
          through WhatsApp, correct your details or erase them.
        </Trans>
      </p>
      <p>
        <Trans>
          Not a member yet? <Link to="/join">Join a chapter</Link>.
        </Trans>
      </p>
    </>
  )
}
