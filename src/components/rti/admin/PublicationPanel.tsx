import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { TextAreaField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useEraseRtiPublication, useWithdrawRtiRequest, type RtiRequest } from '@/lib/api/admin/rti'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { formatDate } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { listUnpublishedEntries } from './publicationValues'
import { useRequestPath } from './useRequestPath'

type DialogProps = { onClose: () => void }

function describePublication({ publication, filed_on }: RtiRequest): string {
  if (!publication) return filed_on ? 'It is private.' : 'It can be published once it is filed.'
  if (!publication.withdrawn_at) return `Last published on ${formatDate(publication.updated_at)}.`
  return `Withdrawn on ${formatDate(publication.withdrawn_at)}: ${publication.withdrawal_reason}`
}

export function PublicationPanel({ request }: { request: RtiRequest }) {
  const { basePath, hasPermission } = useChapterDashboard()
  const canEdit = hasPermission('manage_content')
  const canErase = useCurrentUser().permissions.includes('manage_chapters')
  const [dialog, setDialog] = useState<'withdraw' | 'erase'>()
  const { publication, is_published: isPublished } = request
  return (
    <Panel title="Public page and reports" headingLevel="h3">
      <div className="flex flex-col gap-3 text-sm leading-6 wrap-anywhere">
        <p>
          {describePublication(request)}{' '}
          {publication && (
            <Link to={`/rti/requests/${request.id}`} className="text-link">
              View public page
            </Link>
          )}
        </p>
        {isPublished && listUnpublishedEntries(request).length > 0 && (
          <Notice>The timeline has entries or changes that are not public.</Notice>
        )}
        <div className="flex flex-wrap gap-2 empty:hidden">
          {canEdit && request.filed_on && !publication?.withdrawn_at && (
            <Button asChild variant="secondary">
              <Link to={`${basePath}/rti/${request.id}/publish`}>
                {isPublished ? 'Update or correct' : 'Publish'}
              </Link>
            </Button>
          )}
          {canEdit && isPublished && (
            <Button variant="secondary" onClick={() => setDialog('withdraw')}>
              Withdraw
            </Button>
          )}
          {canErase && request.has_erasable_content && (
            <Button variant="secondary" className="text-danger" onClick={() => setDialog('erase')}>
              Erase withdrawn content
            </Button>
          )}
        </div>
        {request.reports.map(({ id, title, status }) => (
          <p key={id} className="border-t pt-3">
            <Link to={`${basePath}/reports/${id}`} className="text-link">
              Report: {title}
            </Link>{' '}
            <StatusBadge status={status} />
          </p>
        ))}
      </div>
      {dialog === 'withdraw' && <WithdrawDialog onClose={() => setDialog(undefined)} />}
      {dialog === 'erase' && <EraseDialog onClose={() => setDialog(undefined)} />}
    </Panel>
  )
}

function WithdrawDialog({ onClose }: DialogProps) {
  const withdraw = useWithdrawRtiRequest(useRequestPath())
  const form = useForm({ defaultValues: { reason: '' } })
  return (
    <FormDialog
      form={form}
      title="Withdraw request"
      description="The public page and its files will be taken down, and a notice with your reason stays at its address. Your own record stays. This cannot be undone."
      submitLabel="Withdraw request"
      submitVariant="danger"
      onSubmit={async (values) => {
        await withdraw.mutateAsync(values)
        toast.success('The request has been withdrawn')
      }}
      onClose={onClose}
    >
      <TextAreaField
        name="reason"
        label="Reason"
        rows={3}
        hint="Everyone can read this, and it cannot be edited later. Do not name anyone."
      />
    </FormDialog>
  )
}

function EraseDialog({ onClose }: DialogProps) {
  const erase = useEraseRtiPublication(useRequestPath())
  return (
    <ConfirmDialog
      title="Erase withdrawn content"
      question="The withdrawn files, and the text of a withdrawn public page, will be deleted from the server. The chapter’s own record and the public reason stay. Backups and readers’ copies are not erased. This cannot be undone."
      confirmLabel="Erase for good"
      onConfirm={async () => {
        await erase.mutateAsync()
        toast.success('The withdrawn content has been erased')
      }}
      onClose={onClose}
    />
  )
}
