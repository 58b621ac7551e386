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

const VISITOR_QUESTIONS = (
  <>
    <Question text="Do I need an account?">
      No. Only admins sign in. You join, RSVP and manage your details through links that we e-mail
      to you.
    </Question>
    <Question text="The e-mail has not arrived. What should I do?">
      Look in your spam folder and check the spelling of your address. After a few minutes you can
      send the form again.
    </Question>
    <Question text="Can I take part without an e-mail address?">
      Yes. Call your <Link to="/chapters">chapter</Link>. An organiser can add you to the chapter
      with your name and phone number, and to an event with only your name.
    </Question>
    <Question text="My family shares one e-mail address. Can we all join?">
      One address belongs to one member of a chapter and holds one seat at an event. Ask an
      organiser to add the others without an address.
    </Question>
    <Question text="Who can see that I am a member?">
      Those of your chapter's admins whose role allows it, and the national team. The site shows how
      many members a chapter has, never who they are. The <Link to="/privacy">Privacy Policy</Link>{' '}
      has the details.
    </Question>
    <Question text="How do I change my details, stop the e-mails or leave?">
      Ask for a link on the <Link to="/membership">membership page</Link>. Every announcement also
      has an unsubscribe link at the bottom.
    </Question>
    <Question text="The event is full. How does the waiting list work?">
      RSVP as usual and we tell you your position. When a seat comes free, it goes to whoever has
      waited longest, and we e-mail them.
    </Question>
    <Question text="How do I cancel an RSVP?">
      Use the cancel link in your confirmation e-mail at any time before the event starts.
    </Question>
    <Question text="How can I tell that a report's file has not been altered?">
      Each file is listed with its SHA-256 fingerprint. On the report's page, choose your copy and
      your browser compares the two. Your copy is not uploaded.
    </Question>
  </>
)

const ADMIN_QUESTIONS = (
  <>
    <Question text="How do I get an admin account?">
      A super admin invites you by e-mail. The link works once and lasts seven days; ask them to
      send it again if it has expired.
    </Question>
    <Question text="I have lost my password or my authenticator.">
      <Link to="/forgot-password">Reset your password</Link> by e-mail. In place of the
      authenticator's code, enter one of your recovery codes. If you have none, ask a super admin to
      reset your two-step sign-in.
    </Question>
    <Question text="How do I bring in members from a spreadsheet?">
      Open User Management and choose Import. Excel (.xlsx) and CSV files work. You see a preview
      before anything is saved, and nobody is e-mailed.
    </Question>
    <Question text="Why does the import reject phone numbers such as 9.19E+11?">
      The spreadsheet shortened them when it saved the file. Format the column as text, type the
      numbers again if they are lost, and save as .xlsx.
    </Question>
    <Question text="Why can I not see some tabs?">
      The dashboard shows only what your role allows. A super admin can change your role.
    </Question>
    <Question text="We published a mistake. What now?">
      Edit the report and write a correction note; the earlier version stays readable. If it exposes
      someone, withdraw the file or the whole report at once, or correct it and then withdraw the
      earlier version.
    </Question>
    <Question text="A member asks to see or erase their data.">
      Find them in User Management. The menu on their row has “Download their data” and “Erase at
      their request”, which also stops a later import from adding them again.
    </Question>
  </>
)

export default function HelpPage() {
  return (
    <ArticleLayout
      label="Questions and answers"
      title="Help Center"
      description="Short answers for visitors, members and the people who run chapters."
      sections={[
        { id: 'visitors', title: 'For visitors and members', content: VISITOR_QUESTIONS },
        { id: 'admins', title: 'For admins', content: ADMIN_QUESTIONS },
        {
          id: 'more',
          title: 'Still need help?',
          content: (
            <p>
              <Link to="/contact">Write to us</Link>. You can reach the national team or one
              chapter.
            </p>
          ),
        },
      ]}
    />
  )
}
