import { FactList } from '@/components/ui/FactList'
import { Panel } from '@/components/ui/Panel'
import type { RtiRequest } from '@/lib/api/admin/rti'
import { formatNumber, formatPhoneNumber } from '@/lib/format'

function renderLines(...lines: (string | null | undefined)[]) {
  const text = lines.filter(Boolean).join('\n')
  return text ? <span className="whitespace-pre-line">{text}</span> : null
}

export function DetailsPanel({ request }: { request: RtiRequest }) {
  const { applicant, authority } = request
  const phone = applicant?.phone && formatPhoneNumber(applicant.phone)
  return (
    <Panel title="Application" headingLevel="h3">
      {request.questions && (
        <p className="mb-5 leading-7 wrap-anywhere whitespace-pre-line">{request.questions}</p>
      )}
      <FactList
        facts={{
          Number: request.registration_number || null,
          Ward: request.ward || null,
          Owner: request.owner_name ?? 'Nobody yet',
          Applicant: renderLines(applicant?.name, applicant?.address, applicant?.email, phone),
          Officer: renderLines(authority.officer_title, authority.officer_address),
          Appeals: renderLines(authority.appellate_title, authority.appellate_address),
          Fee: authority.fee_rupees === null ? null : `₹${formatNumber(authority.fee_rupees)}`,
          Portal: authority.portal_url && (
            <a href={authority.portal_url} target="_blank" rel="noreferrer" className="text-link">
              {authority.portal_url}
            </a>
          ),
        }}
      />
    </Panel>
  )
}
