import { Eraser } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Notice } from '@/components/ui/Notice'
import { useEraseReportContent, type WithdrawalTarget } from '@/lib/api/admin/reports'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

const TEXTS_BY_KIND = {
  report: {
    label: 'Erase report',
    effect: 'The title, text, sources and files of every version will be deleted from the server.',
    success: 'The report has been erased',
  },
  version: {
    label: 'Erase version',
    effect: 'Its text, its note and its withdrawn files will be deleted from the server.',
    success: 'The version has been erased',
  },
  file: {
    label: 'Erase file',
    effect: 'The file and its name will be deleted from the server.',
    success: 'The file has been erased',
  },
}

/** Lets a super admin erase withdrawn content permanently. Other admins see nothing. */
export function EraseButton({ target, name }: { target: WithdrawalTarget; name: string }) {
  const { permissions } = useCurrentUser()
  const erase = useEraseReportContent(useChapterDashboard().chapter.id, target)
  const [isDialogOpen, setIsDialogOpen] = useState(false)
  const { label, effect, success } = TEXTS_BY_KIND[target.kind]
  if (!permissions.includes('manage_chapters')) return null
  return (
    <>
      <Button
        variant="secondary"
        size={target.kind === 'report' ? 'medium' : 'small'}
        className="text-danger"
        onClick={() => setIsDialogOpen(true)}
      >
        <Eraser aria-hidden /> {label}
      </Button>
      {isDialogOpen && (
        <ConfirmDialog
          title={label}
          question={`Erase “${name}” for good? ${effect} The public reason for the withdrawal stays.`}
          confirmLabel={label}
          onConfirm={async () => {
            await erase.mutateAsync()
            toast.success(success)
          }}
          onClose={() => setIsDialogOpen(false)}
        >
          <Notice tone="warning" title="This cannot be undone">
            Earlier backups, e-mail that was already delivered and copies that readers saved are not
            erased.
          </Notice>
        </ConfirmDialog>
      )}
    </>
  )
}
