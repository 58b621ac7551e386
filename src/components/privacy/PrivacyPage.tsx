import { Link } from '@/components/ui/Link'
import { useSiteDetails } from '@/lib/api/site'
import { buildMailtoUrl, formatPhoneNumber } from '@/lib/format'
import { EditableArticle } from '@/components/layout/EditableArticle'
import { StoredDataList } from './StoredDataList'

function PrivacyContact() {
  const { data: site } = useSiteDetails()
  return (
    <p>
      For any question or complaint about your data, write to{' '}
      {site ? (
        <a href={buildMailtoUrl(site.privacy_email)}>{site.privacy_email}</a>
      ) : (
        <Link to="/contact">the national team</Link>
      )}
      {site?.contact_phone && (
        <>
          {' '}
          or call <a href={`tel:${site.contact_phone}`}>{formatPhoneNumber(site.contact_phone)}</a>
        </>
      )}
      .
    </p>
  )
}

const SECTIONS = [
  {
    id: 'summary',
    title: 'In short',
    content: (
      <ul>
        <li>You can read everything here without telling us who you are.</li>
        <li>We never publish who is a member or who attends an event.</li>
        <li>We do not sell your details. The site has no advertising, analytics or cookies.</li>
        <li>Our forms are for people aged 18 or older.</li>
      </ul>
    ),
  },
  { id: 'stored', title: 'What we store, why and for how long', content: <StoredDataList /> },
  {
    id: 'access',
    title: 'Who can see it',
    content: (
      <>
        <p>
          A chapter's admins see its members, attendees, posts and messages, as far as their role
          allows, and the application that started it. The national team can see those of every
          chapter, as well as applications and newsletter addresses. A member who marks attendance
          sees that day's names, and nothing else. We log every change and export that an admin
          makes.
        </p>
        <p>
          A chapter's coordinator and contact details are public, and so is an approved community
          post, under the display name that its writer chose.
        </p>
      </>
    ),
  },
  {
    id: 'rights',
    title: 'Seeing, correcting and erasing your data',
    content: (
      <>
        <p>
          Members can ask for a link on the <Link to="/membership">membership page</Link>. There you
          can see and download what we hold, correct it, stop the e-mails or leave.
        </p>
        <p>
          <strong>If you have no e-mail address,</strong> call your{' '}
          <Link to="/chapters">chapter</Link> or speak to an organiser. They can give you a copy of
          your data or erase it. If you are not a member, use the contact below.
        </p>
        <p>
          Leaving erases your name, address and phone number from that chapter's roster, RSVPs,
          posts, messages, public contact details and unsent mail. We keep anonymous counts, and a
          one-way fingerprint that stops an old spreadsheet from adding you again. When you leave,
          we ask whether to also erase your newsletter subscription, your messages to the national
          team and your applications to start another chapter. Other chapters are separate. Backups
          hold older copies until they are replaced.
        </p>
      </>
    ),
  },
  { id: 'contact', title: 'Privacy contact', content: <PrivacyContact /> },
]

export default function PrivacyPage() {
  return (
    <EditableArticle
      slug="privacy"
      label="Your data"
      title="Privacy Policy"
      description="We collect as little as we can, and you can erase it."
      fixedSections={SECTIONS}
    />
  )
}
