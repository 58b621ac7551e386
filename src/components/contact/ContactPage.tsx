import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { FormPage } from '@/components/layout/FormPage'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { useSiteDetails } from '@/lib/api/site'
import { buildMailtoUrl, formatPhoneNumber } from '@/lib/format'
import { ContactForm } from './ContactForm'

export default function ContactPage() {
  return (
    <FormPage
      label={t`Get in touch`}
      title={t`Contact`}
      description={t`Write to the national team, or to the volunteers of one chapter.`}
      aside={
        <>
          <h2>
            <Trans>National team</Trans>
          </h2>
          <div className="mt-3 min-h-24">
            <NationalDetails />
          </div>
          <h2>
            <Trans>Other ways</Trans>
          </h2>
          <ul>
            <li>
              <Trans>
                To call a chapter, find it in the <Link to="/chapters">directory</Link>.
              </Trans>
            </li>
            <li>
              <Trans>
                To change or erase your details, use the{' '}
                <Link to="/membership">membership page</Link>.
              </Trans>
            </li>
            <li>
              <Trans>
                Common questions are answered in the <Link to="/help">Help Center</Link>.
              </Trans>
            </li>
          </ul>
        </>
      }
    >
      <ContactForm />
    </FormPage>
  )
}

function NationalDetails() {
  return (
    <QueryResult query={useSiteDetails()} skeleton={<Skeleton className="h-24" />}>
      {({ contact_email, contact_phone, contact_city }) => (
        <dl className="grid grid-cols-[4.5rem_1fr] items-baseline gap-y-2 wrap-anywhere">
          <dt className="caption text-muted">
            <Trans>E-mail</Trans>
          </dt>
          <dd>
            <a href={buildMailtoUrl(contact_email)}>{contact_email}</a>
          </dd>
          {contact_phone && (
            <>
              <dt className="caption text-muted">
                <Trans>Phone</Trans>
              </dt>
              <dd>
                <a href={`tel:${contact_phone}`}>{formatPhoneNumber(contact_phone)}</a>
              </dd>
            </>
          )}
          <dt className="caption text-muted">
            <Trans>City</Trans>
          </dt>
          <dd>{contact_city}</dd>
        </dl>
      )}
    </QueryResult>
  )
}
