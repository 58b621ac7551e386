import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import type { ArticleSection } from '@/components/layout/ArticleLayout'
import { EditableArticle } from '@/components/layout/EditableArticle'
import { Link } from '@/components/ui/Link'
import { useSiteDetails } from '@/lib/api/site'
import { buildMailtoUrl, formatPhoneNumber } from '@/lib/format'
import { StoredDataList } from './StoredDataList'

function PrivacyContact() {
  const { data: site } = useSiteDetails()
  if (!site)
    return (
      <p>
        <Trans>
          For any question or complaint about your data, write to{' '}
          <Link to="/contact">the national team</Link>.
        </Trans>
      </p>
    )
  const email = site.privacy_email
  if (!site.contact_phone)
    return (
      <p>
        <Trans>
          For any question or complaint about your data, write to{' '}
          <a href={buildMailtoUrl(email)}>{email}</a>.
        </Trans>
      </p>
    )
  const phone = formatPhoneNumber(site.contact_phone)
  return (
    <p>
      <Trans>
        For any question or complaint about your data, write to{' '}
        <a href={buildMailtoUrl(email)}>{email}</a> or call{' '}
        <a href={`tel:${site.contact_phone}`}>{phone}</a>.
      </Trans>
    </p>
  )
}

function listFixedSections(): ArticleSection[] {
  return [
    {
      id: 'summary',
      title: t`In short`,
      content: (
        <ul>
          <li>
            <Trans>You can read everything here without telling us who you are.</Trans>
          </li>
          <li>
            <Trans>We never publish who is a member or who attends an event.</Trans>
          </li>
          <li>
            <Trans>
              We do not sell your details. The site has no advertising, analytics or cookies.
            </Trans>
          </li>
          <li>
            <Trans>Our forms are for people aged 18 or older.</Trans>
          </li>
        </ul>
      ),
    },
    { id: 'stored', title: t`What we store, why and for how long`, content: <StoredDataList /> },
    {
      id: 'access',
      title: t`Who can see it`,
      content: (
        <>
          <p>
            <Trans>
              A chapter's admins see its members, attendees, posts and messages, as far as their
              role allows, and the application that started it. The national team can see those of
              every chapter, as well as applications and newsletter addresses. A member who marks
              attendance sees that day's names, and nothing else. We log every change and export
              that an admin makes.
            </Trans>
          </p>
          <p>
            <Trans>
              A chapter's coordinator and contact details are public, and so is an approved
              community post, under the display name that its writer chose.
            </Trans>
          </p>
        </>
      ),
    },
    {
      id: 'rights',
      title: t`Seeing, correcting and erasing your data`,
      content: (
        <>
          <p>
            <Trans>
              Members can ask for a link on the <Link to="/membership">membership page</Link>. There
              you can see and download what we hold, correct it, stop the e-mails or leave.
            </Trans>
          </p>
          <p>
            <Trans>
              <strong>If you have no e-mail address,</strong> call your{' '}
              <Link to="/chapters">chapter</Link> or speak to an organiser. They can give you a copy
              of your data or erase it. If you are not a member, use the contact below.
            </Trans>
          </p>
          <p>
            <Trans>
              Leaving erases your name, address and phone number from that chapter's roster, RSVPs,
              posts, messages, public contact details and unsent mail. We keep anonymous counts, and
              a one-way fingerprint that stops an old spreadsheet from adding you again. When you
              leave, we ask whether to also erase your newsletter subscription, your messages to the
              national team and your applications to start another chapter. Other chapters are
              separate. Backups hold older copies until they are replaced.
            </Trans>
          </p>
        </>
      ),
    },
    { id: 'contact', title: t`Privacy contact`, content: <PrivacyContact /> },
  ]
}

export default function PrivacyPage() {
  return (
    <EditableArticle
      slug="privacy"
      label={t`Your data`}
      title={t`Privacy Policy`}
      description={t`We collect as little as we can, and you can erase it.`}
      fixedSections={listFixedSections()}
    />
  )
}
