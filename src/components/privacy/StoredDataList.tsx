import { useSiteDetails } from '@/lib/api/site'
import { formatCount } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

function formatRetention(dayCount: number | undefined): string {
  return dayCount === undefined ? 'A set time' : formatCount(dayCount, 'day')
}

/** One entry for each DataCategory of the server's columns; a server test compares the two. */
function listStoredData(site: Schemas['SiteDetails'] | undefined) {
  return [
    {
      category: 'membership',
      title: 'When you join a chapter, or an organiser adds you',
      data: 'Your name, e-mail address, phone number, role, designation and the chapter’s tags for you, such as your ward, and when you joined and last took part. If your name, address or number changes, we keep the earlier ones, so that erasure finds everything and an old spreadsheet does not add you twice.',
      purpose: 'So that the chapter can reach you and organise its work.',
      retention:
        'Until you leave, are removed or your request is declined. A request made with only a phone number is erased if it has no answer for 30 days. Being marked inactive erases nothing.',
    },
    {
      category: 'chapter_contact',
      title: "When you are a chapter's coordinator or contact",
      data: 'The name, e-mail address and phone number that the chapter publishes.',
      purpose: 'So that visitors can reach the chapter.',
      retention: 'Until an admin changes them, or you leave the chapter or are removed.',
    },
    {
      category: 'rsvp',
      title: 'When you RSVP',
      data: 'Your name, your e-mail address or phone number, and whether you attended.',
      purpose: 'To hold your seat and tell you of changes.',
      retention: `${formatRetention(site?.rsvp_retention_days)} after the event, or until you cancel. Only an anonymous count remains.`,
    },
    {
      category: 'contact_message',
      title: 'When you write to us',
      data: 'Your name, e-mail address, subject and message.',
      purpose: 'To answer you.',
      retention: `${formatRetention(site?.contact_message_retention_days)} after you write.`,
    },
    {
      category: 'chapter_application',
      title: 'When you apply to start a chapter',
      data: 'Your name, e-mail address, phone number, city, state and what you wrote.',
      purpose: 'To decide on the application.',
      retention: '90 days after the decision.',
    },
    {
      category: 'post',
      title: 'When you post on the community board',
      data: 'Your post, its display name, and which member wrote it.',
      purpose: 'To review and show it.',
      retention: 'Until you delete it or leave, or an admin removes it.',
    },
    {
      category: 'subscription',
      title: 'When you subscribe or unsubscribe',
      data: 'Your e-mail address and your choice.',
      purpose: 'To send only the mail that you want.',
      retention: 'Until you ask us to erase it. We keep an opt-out so that it goes on working.',
    },
    {
      category: 'form_submission',
      title: 'When you send any form',
      data: 'When you agreed and to which version of this notice; fingerprints of your IP address and e-mail address.',
      purpose: 'To record your consent and to limit abuse.',
      retention:
        'Consent stays with the record. The fingerprints go within an hour, and a form that you never confirm after 7 days.',
    },
    {
      category: 'mail',
      title: 'When we e-mail you',
      data: 'Your address, the subject and whether it was delivered. Your copy of the text is deleted on delivery.',
      purpose: 'To retry and trace failed mail.',
      retention:
        '30 days after the last attempt to deliver it. If your address does not work, we note that for as long as we hold the address.',
    },
    {
      category: 'broadcast',
      title: 'When an admin writes to members or subscribers',
      data: "The subject, the text, the sender's name and how many people it went to.",
      purpose: 'So that admins can see what has been sent.',
      retention: "With no time limit, even after the sender's account is deleted.",
    },
    {
      category: 'report',
      title: 'When a chapter publishes a report',
      data: 'Every version of the report, and its files. The original of a cleaned or redacted file stays private to the chapter, whose admins can erase it.',
      purpose: 'So that readers can check it and see what was corrected.',
      retention:
        'With no time limit. Withdrawing a report, version or file takes it off the public site. A super admin can then erase it from our server.',
    },
    {
      category: 'rti_applicant',
      title: 'When a chapter files an RTI application in your name',
      data: "Your name, address, e-mail address and phone number, and the application's registration number.",
      purpose:
        'To write the application and its appeals. None of it is published, and only admins who manage content see who you are.',
      retention:
        'Until you ask the chapter to erase it, leave the chapter or are removed. Your details are then also taken out of the notes, and unpublished files that may show them are erased.',
    },
    {
      category: 'rti_request',
      title: 'When a chapter tracks or publishes an RTI request',
      data: "The subject, questions, dates, files and the admins' notes. Notes are never published.",
      purpose: 'To meet the deadlines, and to show what an authority answered.',
      retention:
        'With no time limit. Withdrawing a request takes it off the public site. A super admin can then erase what was published from our server.',
    },
    {
      category: 'account',
      title: 'If you are an admin, or are nominated as one',
      data: 'Your name, e-mail address, hashed password, two-step settings, last sign-in, the browser’s name for each session, and a log of your actions and failed sign-ins. Your browser keeps a sign-in token, a token that marks it as known, and any report text that you have not saved.',
      purpose: 'To secure the dashboards and account for changes.',
      retention: `Until the account is deleted, or the nomination is decided. The versions of a page that you edited keep your name. Log entries keep your name for ${formatRetention(site?.audit_retention_days).toLowerCase()}. Unsaved text stays in the browser until you save it, discard it or sign out.`,
    },
  ]
}

export function StoredDataList() {
  const { data: site } = useSiteDetails()
  return listStoredData(site).map(({ category, title, data, purpose, retention }) => (
    <div key={category}>
      <h3>{title}</h3>
      <dl className="mt-2 grid items-baseline gap-x-4 border-t pt-2 sm:grid-cols-[6rem_1fr] sm:gap-y-1">
        {Object.entries({ What: data, Why: purpose, 'How long': retention }).map(([term, text]) => (
          <div key={term} className="contents">
            <dt className="caption text-muted max-sm:mt-2">{term}</dt>
            <dd>{text}</dd>
          </div>
        ))}
      </dl>
    </div>
  ))
}
