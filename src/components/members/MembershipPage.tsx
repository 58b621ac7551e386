import { useState } from 'react'
import { FormPage } from '@/components/layout/FormPage'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useMembership } from '@/lib/api/members'
import { useLinkCode } from '@/lib/useLinkCode'
import { MembershipLinkForm } from './MembershipLinkForm'
import { MembershipPanels } from './MembershipPanels'

const HEADER = {
  label: 'For members',
  title: 'Your Membership',
  description: 'Your chapter’s next meeting, its group and your details.',
}
const INVALID_CODE_STATUS = 400

export default function MembershipPage() {
  const code = useLinkCode()
  const [revokedCode, setRevokedCode] = useState<string>()
  if (code && code === revokedCode) return <LeftChapterPage />
  if (code) return <LinkedMembership key={code} code={code} onLeft={() => setRevokedCode(code)} />
  return (
    <FormPage {...HEADER} aside={<MembershipHelp />}>
      {code === undefined ? <Skeleton className="h-56" /> : <MembershipLinkForm />}
    </FormPage>
  )
}

function LeftChapterPage() {
  return (
    <FormPage {...HEADER}>
      <FocusOnMount>
        <Notice tone="success" title="You have left the chapter">
          It no longer holds your name, e-mail address or phone number. You are welcome to join
          again at any time.
        </Notice>
        <Button asChild variant="secondary" className="self-start">
          <Link to="/">Go to the home page</Link>
        </Button>
      </FocusOnMount>
    </FormPage>
  )
}

function LinkedMembership({ code, onLeft }: { code: string; onLeft: () => void }) {
  const membershipQuery = useMembership(code)

  if (hasStatus(membershipQuery.error, INVALID_CODE_STATUS)) {
    return (
      <FormPage {...HEADER} aside={<MembershipHelp />}>
        <Notice tone="warning" title="This link no longer works">
          An e-mailed link lasts seven days, and one from WhatsApp 90 days. It stops working if you
          leave the chapter or your contact details change. If you are still a member, ask for a new
          one below.
        </Notice>
        <MembershipLinkForm />
      </FormPage>
    )
  }
  return (
    <>
      <PageHeader {...HEADER} />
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
      <h2>No e-mail address?</h2>
      <p>
        <Link to="/chapters">Contact your chapter</Link>. An organiser can send you your link
        through WhatsApp, correct your details or erase them.
      </p>
      <p>
        Not a member yet? <Link to="/join">Join a chapter</Link>.
      </p>
    </>
  )
}
