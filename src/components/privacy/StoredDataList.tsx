import { plural, t } from '@lingui/core/macro'
import { useSiteDetails } from '@/lib/api/site'
import type { Schemas } from '@/types/schemas'

function describeRsvpRetention(dayCount: number | undefined): string {
  if (dayCount === undefined)
    return t`A set time after the event, or until you cancel. Only an anonymous count remains.`
  return plural(dayCount, {
    one: '# day after the event, or until you cancel. Only an anonymous count remains.',
    other: '# days after the event, or until you cancel. Only an anonymous count remains.',
  })
}

function describeMessageRetention(dayCount: number | undefined): string {
  if (dayCount === undefined) return t`A set time after you write.`
  return plural(dayCount, { one: '# day after you write.', other: '# days after you write.' })
}

function describeAuditRetention(dayCount: number | undefined): string {
  if (dayCount === undefined) return t`Log entries keep your name for a set time.`
  return plural(dayCount, {
    one: 'Log entries keep your name for # day.',
    other: 'Log entries keep your name for # days.',
  })
}

/** One entry for each DataCategory of the server's columns; a server test compares the two. */
function listStoredData(site: Schemas['SiteDetails'] | undefined) {
  return [
    {
      category: 'membership',
      title: t`When you join a chapter, or an organiser adds you`,
      data: t`Your name, e-mail address, phone number, role, designation and the chapter’s tags for you, such as your ward, and when you joined and last took part. If your name, address or number changes, we keep the earlier ones, so that erasure finds everything and an old spreadsheet does not add you twice.`,
      purpose: t`So that the chapter can reach you and organise its work.`,
      retention: t`Until you leave, are removed or your request is declined. A request made with only a phone number is erased if it has no answer for 30 days. Being marked inactive erases nothing.`,
    },
    {
      category: 'chapter_contact',
      title: t`When you are a chapter's coordinator or contact`,
      data: t`The name, e-mail address and phone number that the chapter publishes.`,
      purpose: t`So that visitors can reach the chapter.`,
      retention: t`Until an admin changes them, or you leave the chapter or are removed.`,
    },
    {
      category: 'rsvp',
      title: t`When you RSVP`,
      data: t`Your name, your e-mail address or phone number, and whether you attended.`,
      purpose: t`To hold your seat and tell you of changes.`,
      retention: describeRsvpRetention(site?.rsvp_retention_days),
    },
    {
      category: 'contact_message',
      title: t`When you write to us`,
      data: t`Your name, e-mail address, subject and message.`,
      purpose: t`To answer you.`,
      retention: describeMessageRetention(site?.contact_message_retention_days),
    },
    {
      category: 'chapter_application',
      title: t`When you apply to start a chapter`,
      data: t`Your name, e-mail address, phone number, city, state and what you wrote.`,
      purpose: t`To decide on the application.`,
      retention: t`90 days after the decision.`,
    },
    {
      category: 'post',
      title: t`When you post on the community board`,
      data: t`Your post, its display name, and which member wrote it.`,
      purpose: t`To review and show it.`,
      retention: t`Until you delete it or leave, or an admin removes it.`,
    },
    {
      category: 'subscription',
      title: t`When you subscribe or unsubscribe`,
      data: t`Your e-mail address and your choice.`,
      purpose: t`To send only the mail that you want.`,
      retention: t`Until you ask us to erase it. We keep an opt-out so that it goes on working.`,
    },
    {
      category: 'form_submission',
      title: t`When you send any form`,
      data: t`When you agreed and to which version of this notice, and your language, in which we write to you; fingerprints of your IP address and e-mail address.`,
      purpose: t`To record your consent and to limit abuse.`,
      retention: t`Consent stays with the record. The fingerprints go within two days, and a form that you never confirm after 7 days.`,
    },
    {
      category: 'mail',
      title: t`When we e-mail you`,
      data: t`Your address, the subject and whether it was delivered. Your copy of the text is deleted on delivery.`,
      purpose: t`To retry and trace failed mail.`,
      retention: t`30 days after the last attempt to deliver it. If your address does not work, we note that for as long as we hold the address.`,
    },
    {
      category: 'broadcast',
      title: t`When an admin writes to members or subscribers`,
      data: t`The subject, the text, the sender's name and how many people it went to.`,
      purpose: t`So that admins can see what has been sent.`,
      retention: t`With no time limit, even after the sender's account is deleted.`,
    },
    {
      category: 'report',
      title: t`When a chapter publishes a report`,
      data: t`Every version of the report, and its files. The original of a cleaned or redacted file stays private to the chapter, whose admins can erase it.`,
      purpose: t`So that readers can check it and see what was corrected.`,
      retention: t`With no time limit. Withdrawing a report, version or file takes it off the public site. A super admin can then erase it from our server.`,
    },
    {
      category: 'rti_applicant',
      title: t`When a chapter files an RTI application in your name`,
      data: t`Your name, address, e-mail address and phone number, and the application's registration number.`,
      purpose: t`To write the application and its appeals. None of it is published, and only admins who manage content see who you are.`,
      retention: t`Until you ask the chapter to erase it, leave the chapter or are removed. Your details are then also taken out of the notes, and unpublished files that may show them are erased.`,
    },
    {
      category: 'rti_request',
      title: t`When a chapter tracks or publishes an RTI request`,
      data: t`The subject, questions, dates, files and the admins' notes. Notes are never published.`,
      purpose: t`To meet the deadlines, and to show what an authority answered.`,
      retention: t`With no time limit. Withdrawing a request takes it off the public site. A super admin can then erase what was published from our server.`,
    },
    {
      category: 'account',
      title: t`If you are an admin, or are nominated as one`,
      data: t`Your name, e-mail address, hashed password, two-step settings, last sign-in, the browser’s name for each session, and a log of your actions and failed sign-ins. Your browser keeps a sign-in token, a token that marks it as known, and any report text that you have not saved.`,
      purpose: t`To secure the dashboards and account for changes.`,
      retention: [
        t`Until the account is deleted, or the nomination is decided. The versions of a page that you edited keep your name.`,
        describeAuditRetention(site?.audit_retention_days),
        t`Unsaved text stays in the browser until you save it, discard it or sign out.`,
      ].join(' '),
    },
  ]
}

export function StoredDataList() {
  const { data: site } = useSiteDetails()
  return listStoredData(site).map(({ category, title, data, purpose, retention }) => (
    <div key={category}>
      <h3>{title}</h3>
      <dl className="mt-2 grid items-baseline gap-x-4 border-t pt-2 sm:grid-cols-[6rem_1fr] sm:gap-y-1">
        {Object.entries({ [t`What`]: data, [t`Why`]: purpose, [t`How long`]: retention }).map(
          ([term, text]) => (
            <div key={term} className="contents">
              <dt className="caption text-muted max-sm:mt-2">{term}</dt>
              <dd>{text}</dd>
            </div>
          ),
        )}
      </dl>
    </div>
  ))
}
