import { Copy, Eraser, FileText, Pencil, Plus, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import {
  useDeleteRtiRequest,
  useEraseApplicant,
  useStartRtiReport,
  type RtiRequest,
} from '@/lib/api/admin/rti'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { CopyDialog } from './CopyDialog'
import { EntryDialog } from './EntryDialog'
import { useRequestPath } from './useRequestPath'

export function RequestActions({ request }: { request: RtiRequest }) {
  const { basePath } = useChapterDashboard()
  const navigate = useNavigate()
  const path = useRequestPath()
  const startReport = useStartRtiReport(path)
  const eraseApplicant = useEraseApplicant(path)
  const deleteRequest = useDeleteRtiRequest(path)
  const [dialog, setDialog] = useState<'entry' | 'copy' | 'report' | 'erase' | 'delete'>()
  const closeDialog = () => setDialog(undefined)
  return (
    <>
      <Button onClick={() => setDialog('entry')}>
        <Plus aria-hidden /> Add to the timeline
      </Button>
      <ActionMenu
        label="More actions"
        trigger={<Button variant="secondary">More</Button>}
        actions={[
          {
            label: 'Edit details',
            icon: Pencil,
            onSelect: () => navigate(`${basePath}/rti/${request.id}/edit`),
          },
          { label: 'Copy to other authorities', icon: Copy, onSelect: () => setDialog('copy') },
          { label: 'Start a report', icon: FileText, onSelect: () => setDialog('report') },
          {
            label: 'Erase the applicant',
            icon: Eraser,
            isDestructive: true,
            isHidden: !request.applicant,
            onSelect: () => setDialog('erase'),
          },
          {
            label: 'Delete request',
            icon: Trash2,
            isDestructive: true,
            isHidden: Boolean(request.publication),
            onSelect: () => setDialog('delete'),
          },
        ]}
      />
      {dialog === 'entry' && <EntryDialog request={request} onClose={closeDialog} />}
      {dialog === 'copy' && <CopyDialog onClose={closeDialog} />}
      {dialog === 'report' && (
        <ConfirmDialog
          title="Start a report"
          question="This makes a draft report with the subject and questions. The report and the request link to each other."
          confirmLabel="Start the draft"
          confirmVariant="primary"
          onConfirm={async () => {
            const report = await startReport.mutateAsync()
            await navigate(`${basePath}/reports/${report.id}`)
          }}
          onClose={closeDialog}
        />
      )}
      {dialog === 'erase' && (
        <ConfirmDialog
          title="Erase the applicant"
          question="This erases their details and the registration number, also from the notes, and deletes the unpublished files that may show them, including scans. It cannot be undone."
          confirmLabel="Erase the applicant"
          onConfirm={async () => {
            await eraseApplicant.mutateAsync()
            toast.success('The applicant has been erased')
          }}
          onClose={closeDialog}
        />
      )}
      {dialog === 'delete' && (
        <ConfirmDialog
          title="Delete request"
          question={`Delete “${request.subject}” with its timeline and files? This cannot be undone.`}
          confirmLabel="Delete request"
          onConfirm={async () => {
            await deleteRequest.mutateAsync()
            toast.success('Request deleted')
            await navigate(`${basePath}/rti`)
          }}
          onClose={closeDialog}
        />
      )}
    </>
  )
}
