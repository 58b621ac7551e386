import { useSiteDetails } from '@/lib/api/site'
import { formatCount } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

function formatRetention(dayCount: number | undefined): string {
  return dayCount === undefined ? 'A set time' : formatCount(dayCount, 'day')
}

function listStoredData(site: Schemas['SiteDetails'] | undefined) {
  return [
    {
      occasion: 'When you join a chapter',
      data: 'Your name, e-mail address or phone number, role, designation, and when you joined and last took part.',
      purpose: 'So that the chapter can reach you and organise its work.',
      retention: 'Until you leave, are removed or your request is declined.',
    },
    {
      occasion: 'When you RSVP',
      data: 'Your name, e-mail address and whether you attended.',
      purpose: 'To hold your seat and tell you of changes.',
      retention: `${formatRetention(site?.rsvp_retention_days)} after the event. Only an anonymous count remains.`,
    },
    {
      occasion: 'When you write to us',
      data: 'Your name, e-mail address and message.',
      purpose: 'To answer you.',
      retention: `${formatRetention(site?.contact_message_retention_days)} after you write.`,
    },
    {
      occasion: 'When you apply to start a chapter',
      data: 'Your name, e-mail address, phone number, city and what you wrote.',
      purpose: 'To decide on the application.',
      retention: '90 days after the decision.',
    },
    {
      occasion: 'When you post on the community board',
      data: 'Your post, its display name, and which member wrote it.',
      purpose: 'To review and show it.',
      retention: 'Until you delete it or leave, or an admin removes it.',
    },
    {
      occasion: 'When you subscribe or unsubscribe',
      data: 'Your e-mail address and your choice.',
      purpose: 'To send only the mail that you want.',
      retention: 'Until you ask us to erase it. We keep an opt-out so that it goes on working.',
    },
    {
      occasion: 'When you send any form',
      data: 'When you agreed and to which version of this notice; a one-way fingerprint of your IP address.',
      purpose: 'To record your consent and to limit abuse.',
      retention:
        'Consent stays with the record. The fingerprint goes within an hour, and a form that you never confirm after 7 days.',
    },
    {
      occasion: 'When we e-mail you',
      data: 'Your address, the subject and whether it was delivered. The text is deleted on delivery.',
      purpose: 'To retry and trace failed mail.',
      retention: '30 days.',
    },
    {
      occasion: 'If you are an admin',
      data: 'Your name, e-mail address, hashed password, two-step settings and a log of your actions. Your browser keeps a sign-in token.',
      purpose: 'To secure the dashboards and account for changes.',
      retention: `Until the account is deleted. Log entries: ${formatRetention(site?.audit_retention_days).toLowerCase()}.`,
    },
  ]
}

export function StoredDataList() {
  const { data: site } = useSiteDetails()
  return listStoredData(site).map(({ occasion, data, purpose, retention }) => (
    <div key={occasion}>
      <h3>{occasion}</h3>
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
