import { useForm } from 'react-hook-form'
import { useNavigate } from 'react-router-dom'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { Form } from '@/components/ui/Form'
import { ResultBar } from '@/components/ui/ResultBar'
import { useInviteAdmins, type InvitationRow } from '@/lib/api/admin/bulkInvitations'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'

const COLUMNS: Column<InvitationRow>[] = [
  { header: 'Name', renderCell: (row) => `${row.line_number}. ${row.name}` },
  { header: 'E-mail', renderCell: (row) => <span className="wrap-anywhere">{row.email}</span> },
  { header: 'Chapter', renderCell: (row) => row.chapter },
  { header: 'Role', renderCell: (row) => row.admin_role },
  {
    header: 'Result',
    renderCell: ({ problem }) =>
      problem ? <span className="text-danger">Skipped. {problem}</span> : 'Will be invited',
  },
]

export function InvitationPreview({ text, rows }: { text: string; rows: InvitationRow[] }) {
  const navigate = useNavigate()
  const inviteAdmins = useInviteAdmins()
  const form = useForm()
  const validCount = rows.filter((row) => !row.problem).length

  async function handleSubmit(): Promise<void> {
    const receipt = await inviteAdmins.mutateAsync({ text })
    showMailToast(
      `${formatCount(receipt.invited_count, 'invitation')} queued, ${formatCount(receipt.skipped_count, 'line')} skipped`,
      receipt,
    )
    await navigate('/admin/dashboard/admins?status=pending')
  }

  return (
    <>
      <ResultBar
        summary={`${formatCount(validCount, 'admin')} to invite, ${formatCount(rows.length - validCount, 'line')} to skip. Nothing is sent yet.`}
      />
      <DataTable
        caption="Preview of the invitations"
        columns={COLUMNS}
        rows={rows}
        getRowKey={(row) => row.line_number}
      />
      {validCount > 0 && (
        <Form
          form={form}
          onSubmit={handleSubmit}
          submitLabel={`Send ${formatCount(validCount, 'invitation')}`}
        />
      )}
    </>
  )
}
