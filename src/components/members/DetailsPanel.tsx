import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Download, Pencil } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useEditForm } from '@/components/ui/useEditForm'
import { useDownloadMembershipData, useUpdateMembership, type Membership } from '@/lib/api/members'
import { cn } from '@/lib/cn'
import { formatDate, formatPhoneNumber } from '@/lib/format'
import { toast } from '@/lib/toast'

type DetailsProps = { code: string; membership: Membership }

export function DetailsPanel({ code, membership }: DetailsProps) {
  const [isEditing, setIsEditing] = useState(false)
  const downloadData = useDownloadMembershipData(code)
  const chapterLink = (
    <Link to={`/chapters/${membership.chapter_slug}`} className="text-link">
      {membership.chapter_name}
    </Link>
  )
  const previousDetails = membership.previous_names_and_phones.map(
    ([name, phone = '']) => `${name}, ${formatPhoneNumber(phone)}`,
  )
  const details = [
    { label: t`Chapter`, value: chapterLink },
    { label: t`Status`, value: <StatusBadge status={membership.status} /> },
    { label: t`Name`, value: membership.name },
    {
      label: t`Phone`,
      value: membership.phone ? formatPhoneNumber(membership.phone) : t`Not given`,
    },
    { label: t`E-mail`, value: membership.email, isWide: true },
    { label: t`Earlier e-mail`, value: membership.previous_emails.join(', '), isWide: true },
    { label: t`Earlier name and phone`, value: previousDetails.join('; '), isWide: true },
    { label: t`Role`, value: membership.role },
    { label: t`Designation`, value: membership.designation },
    { label: t`Tags`, value: membership.tags.join(', '), isWide: true },
    { label: t`Joined`, value: membership.joined_at && formatDate(membership.joined_at) },
    { label: t`Last active`, value: membership.last_active && formatDate(membership.last_active) },
    {
      label: t`Consent given`,
      value: membership.consented_at && formatDate(membership.consented_at),
    },
  ]

  return (
    <Panel
      title={t`What we store`}
      description={t`Admins can see these details. The public cannot.`}
    >
      <dl className="grid grid-cols-2 gap-x-6 gap-y-4">
        {details
          .filter(({ value }) => value)
          .map(({ label, value, isWide }) => (
            <div key={label} className={cn('min-w-0', isWide && 'max-sm:col-span-2')}>
              <dt className="caption text-muted">{label}</dt>
              <dd className="mt-0.5 font-medium">{value}</dd>
            </div>
          ))}
      </dl>
      <div className="mt-5 flex flex-wrap gap-2 border-t pt-5">
        <Button onClick={() => setIsEditing(true)}>
          <Pencil aria-hidden /> <Trans>Correct my details</Trans>
        </Button>
        <Button
          variant="secondary"
          isBusy={downloadData.isPending}
          onClick={() => downloadData.mutate()}
        >
          <Download aria-hidden /> <Trans>Download my data</Trans>
        </Button>
      </div>
      <p className="mt-3 text-sm text-muted">
        <Trans>
          The download also holds your RSVPs, posts, messages, applications and newsletter
          subscription.
        </Trans>
      </p>
      {isEditing && (
        <DetailsDialog code={code} membership={membership} onClose={() => setIsEditing(false)} />
      )}
    </Panel>
  )
}

function DetailsDialog({ code, membership, onClose }: DetailsProps & { onClose: () => void }) {
  const updateMembership = useUpdateMembership()
  const form = useEditForm(membership, ({ name, phone, version }) => ({
    name,
    phone: phone ?? '',
    version,
  }))
  return (
    <FormDialog
      form={form}
      title={t`Correct my details`}
      description={t`To change your e-mail address, ask your chapter's organisers.`}
      submitLabel={t`Save`}
      onSubmit={async (values) => {
        await updateMembership.mutateAsync({ ...values, code })
        toast.success(t`Your details are saved`)
      }}
      onClose={onClose}
    >
      <TextField name="name" label={t`Name`} autoComplete="name" />
      <TextField
        name="phone"
        label={t`Phone`}
        type="tel"
        autoComplete="tel"
        isOptional={Boolean(membership.email)}
      />
    </FormDialog>
  )
}
