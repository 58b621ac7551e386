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
      label="Get in touch"
      title="Contact"
      description="Write to the national team, or to the volunteers of one chapter."
      aside={
        <>
          <h2>National team</h2>
          <div className="mt-3 min-h-24">
            <NationalDetails />
          </div>
          <h2>Other ways</h2>
          <ul>
            <li>
              To call a chapter, find it in the <Link to="/chapters">directory</Link>.
            </li>
            <li>
              To change or erase your details, use the <Link to="/membership">membership page</Link>
              .
            </li>
            <li>
              Common questions are answered in the <Link to="/help">Help Center</Link>.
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
          <dt className="caption text-muted">E-mail</dt>
          <dd>
            <a href={buildMailtoUrl(contact_email)}>{contact_email}</a>
          </dd>
          {contact_phone && (
            <>
              <dt className="caption text-muted">Phone</dt>
              <dd>
                <a href={`tel:${contact_phone}`}>{formatPhoneNumber(contact_phone)}</a>
              </dd>
            </>
          )}
          <dt className="caption text-muted">City</dt>
          <dd>{contact_city}</dd>
        </dl>
      )}
    </QueryResult>
  )
}
