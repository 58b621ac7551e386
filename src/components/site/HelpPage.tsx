import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import { ArticleLayout } from '@/components/layout/ArticleLayout'
import { Link } from '@/components/ui/Link'

function Question({ text, children }: { text: string; children: ReactNode }) {
  return (
    <details className="border-b first-of-type:mt-4 first-of-type:border-t">
      <summary className="py-3 font-heading font-bold marker:text-action">{text}</summary>
      <div className="pb-4">{children}</div>
    </details>
  )
}

function VisitorQuestions() {
  return (
    <>
      <Question text={t`Do I need an account?`}>
        {t`No. Only admins sign in. You join, RSVP and manage your details through links that we e-mail to you.`}
      </Question>
      <Question text={t`The e-mail has not arrived. What should I do?`}>
        {t`Look in your spam folder and check the spelling of your address. After a few minutes you can send the form again.`}
      </Question>
      <Question text={t`Can I take part without an e-mail address?`}>
        <Trans>
          Yes. Call your <Link to="/chapters">chapter</Link>. An organiser can add you to the
          chapter with your name and phone number, and to an event with only your name.
        </Trans>
      </Question>
      <Question text={t`My family shares one e-mail address. Can we all join?`}>
        {t`One address belongs to one member of a chapter and holds one seat at an event. Ask an organiser to add the others without an address.`}
      </Question>
      <Question text={t`Who can see that I am a member?`}>
        <Trans>
          Those of your chapter's admins whose role allows it, and the national team. The site shows
          how many members a chapter has, never who they are. The{' '}
          <Link to="/privacy">Privacy Policy</Link> has the details.
        </Trans>
      </Question>
      <Question text={t`How do I change my details, stop the e-mails or leave?`}>
        <Trans>
          Ask for a link on the <Link to="/membership">membership page</Link>. Every announcement
          also has an unsubscribe link at the bottom.
        </Trans>
      </Question>
      <Question text={t`The event is full. How does the waiting list work?`}>
        {t`RSVP as usual and we tell you your position. When a seat comes free, it goes to whoever has waited longest, and we e-mail them.`}
      </Question>
      <Question text={t`How do I cancel an RSVP?`}>
        {t`Use the cancel link in your confirmation e-mail at any time before the event starts.`}
      </Question>
      <Question text={t`How can I tell that a report's file has not been altered?`}>
        {t`Each file is listed with its SHA-256 fingerprint. On the report's page, choose your copy and your browser compares the two. Your copy is not uploaded.`}
      </Question>
    </>
  )
}

function AdminQuestions() {
  return (
    <>
      <Question text={t`How do I get an admin account?`}>
        {t`A super admin invites you by e-mail. The link works once and lasts seven days; ask them to send it again if it has expired.`}
      </Question>
      <Question text={t`I have lost my password or my authenticator.`}>
        <Trans>
          <Link to="/forgot-password">Reset your password</Link> by e-mail. In place of the
          authenticator's code, enter one of your recovery codes. If you have none, ask a super
          admin to reset your two-step sign-in.
        </Trans>
      </Question>
      <Question text={t`How do I bring in members from a spreadsheet?`}>
        {t`Open User Management and choose Import. Excel (.xlsx) and CSV files work. You see a preview before anything is saved, and nobody is e-mailed.`}
      </Question>
      <Question text={t`Why does the import reject phone numbers such as 9.19E+11?`}>
        {t`The spreadsheet shortened them when it saved the file. Format the column as text, type the numbers again if they are lost, and save as .xlsx.`}
      </Question>
      <Question text={t`Why can I not see some tabs?`}>
        {t`The dashboard shows only what your role allows. A super admin can change your role.`}
      </Question>
      <Question text={t`We published a mistake. What now?`}>
        {t`Edit the report and write a correction note; the earlier version stays readable. If it exposes someone, withdraw the file or the whole report at once, or correct it and then withdraw the earlier version.`}
      </Question>
      <Question text={t`A member asks to see or erase their data.`}>
        {t`Find them in User Management. The menu on their row has “Download their data” and “Erase at their request”, which also stops a later import from adding them again.`}
      </Question>
    </>
  )
}

export default function HelpPage() {
  return (
    <ArticleLayout
      label={t`Questions and answers`}
      title={t`Help Center`}
      description={t`Short answers for visitors, members and the people who run chapters.`}
      sections={[
        { id: 'visitors', title: t`For visitors and members`, content: <VisitorQuestions /> },
        { id: 'admins', title: t`For admins`, content: <AdminQuestions /> },
        {
          id: 'more',
          title: t`Still need help?`,
          content: (
            <p>
              <Trans>
                <Link to="/contact">Write to us</Link>. You can reach the national team or one
                chapter.
              </Trans>
            </p>
          ),
        },
      ]}
    />
  )
}
