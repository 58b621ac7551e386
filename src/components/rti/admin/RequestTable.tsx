import { Badge } from '@/components/ui/Badge'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { Link } from '@/components/ui/Link'
import { formatDate } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { describeNextStep, STATUSES } from './labels'

type RequestRow = Schemas['RtiRequestSummary']

export function RequestTable({ requests }: { requests: RequestRow[] }) {
  const { basePath } = useChapterDashboard()
  const columns: Column<RequestRow>[] = [
    {
      header: 'Request',
      renderCell: (row) => (
        <>
          <Link to={`${basePath}/rti/${row.id}`} className="text-link font-semibold">
            {row.subject}
          </Link>
          <div className="text-sm font-normal text-muted">{row.authority_name}</div>
        </>
      ),
    },
    {
      header: 'Status',
      renderCell: ({ status, is_published }) => (
        <div className="flex flex-wrap gap-1 whitespace-nowrap">
          <Badge tone={STATUSES[status].tone}>{STATUSES[status].label}</Badge>
          {is_published && <Badge>Public</Badge>}
        </div>
      ),
    },
    { header: 'Next step', renderCell: describeNextStep },
    {
      header: 'Filed',
      isDate: true,
      renderCell: ({ filed_on }) => (filed_on ? formatDate(filed_on) : '—'),
    },
    { header: 'Owner', renderCell: ({ owner_name }) => owner_name ?? '—' },
  ]
  return (
    <DataTable
      caption="RTI requests"
      columns={columns}
      rows={requests}
      getRowKey={({ id }) => id}
    />
  )
}
