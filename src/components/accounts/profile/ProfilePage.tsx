import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { useAccountSecurity } from '@/lib/api/admin/accounts'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { cn } from '@/lib/cn'
import { EmailSetting } from './EmailSetting'
import { PasswordSetting } from './PasswordSetting'
import { ProfilePanel } from './ProfilePanel'
import { SessionsSetting } from './SessionsSetting'
import { TwoStepSetting } from './TwoStepSetting'
import { WorkSummaryPanel } from './WorkSummaryPanel'

export default function ProfilePage() {
  const user = useCurrentUser()
  const securityQuery = useAccountSecurity()
  return (
    <>
      <PageHeader
        label="Your account"
        title="Settings"
        description="Your name, your mail and how you sign in."
      />
      <PageBody key={user.id} className="lg:grid lg:grid-cols-[2fr_3fr] lg:items-start">
        {user.must_enable_two_step && (
          <Notice
            tone="warning"
            title="Set up two-step sign-in to continue"
            className="lg:col-span-2"
          >
            The national team requires it of every admin. Your dashboard opens once it is on.
          </Notice>
        )}
        <div className={cn('grid gap-6', user.must_enable_two_step && 'max-lg:order-last')}>
          <ProfilePanel />
          <WorkSummaryPanel />
        </div>
        <Panel title="Sign-in and security">
          <QueryResult query={securityQuery}>
            {(security) => (
              <div className="divide-y">
                <EmailSetting pendingEmail={security.pending_email} />
                <PasswordSetting />
                <TwoStepSetting security={security} />
                <SessionsSetting security={security} />
              </div>
            )}
          </QueryResult>
        </Panel>
      </PageBody>
    </>
  )
}
