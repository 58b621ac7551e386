import { ExternalLink, FileText, FileX, Plus, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { useNavigate } from 'react-router-dom'
import { getTopicLabel } from '@/components/reports/topics'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useDeleteDraft, useManagedReports } from '@/lib/api/admin/reports'
import { formatDate } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import type { Schemas } from '@/types/schemas'
import { WithdrawDialog } from './WithdrawDialog'

type ReportRow = Schemas['ManagedReportSummary']

const STATUS_OPTIONS = [
  { value: 'draft', label: 'Draft' },
  { value: 'published', label: 'Published' },
  { value: 'withdrawn', label: 'Withdrawn' },
]

export default function ReportsTab() {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const { filters, setFilters, page, listState } = useListFilters(
    { search: '', status: '' },
    { status: STATUS_OPTIONS.map(({ value }) => value) },
  )
  const status = filters.status as ReportRow['status'] | ''
  const reportsQuery = useManagedReports(chapter.id, { ...filters, status, page })

  return (
    <Section
      title="Reports"
      description="Drafts are private to your chapter’s admins. Published reports are open to everyone."
      actions={
        hasPermission('manage_content') && (
          <Button asChild>
            <Link to={`${basePath}/reports/new`}>
              <Plus aria-hidden /> Write a report
            </Link>
          </Button>
        )
      }
    >
      <FilterPanel>
        <SearchFilter
          label="Search reports"
          placeholder="Words in the title or summary"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={status}
          onChange={(status) => setFilters({ status })}
        />
      </FilterPanel>
      <PagedList
        query={reportsQuery}
        state={listState}
        noun="report"
        emptyState={
          <EmptyState
            icon={FileText}
            title="No reports yet"
            description="A report sets out what your chapter found, with its sources and files."
          />
        }
      >
        {(reports) => <ReportTable reports={reports} />}
      </PagedList>
    </Section>
  )
}

function getRowTitle({ id, title, erased_at }: ReportRow): string {
  return erased_at ? `Erased report #${id}` : title
}

function ReportTable({ reports }: { reports: ReportRow[] }) {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const navigate = useNavigate()
  const deleteDraft = useDeleteDraft(chapter.id)
  const [draftToDelete, setDraftToDelete] = useState<ReportRow>()
  const [reportToWithdraw, setReportToWithdraw] = useState<ReportRow>()

  const columns: Column<ReportRow>[] = [
    {
      header: 'Title',
      renderCell: (row) => (
        <Link to={`${basePath}/reports/${row.id}`} className="text-link font-semibold">
          {getRowTitle(row)}
        </Link>
      ),
    },
    { header: 'Topic', renderCell: ({ topic }) => getTopicLabel(topic) },
    { header: 'Status', renderCell: ({ status }) => <StatusBadge status={status} /> },
    {
      header: 'Published',
      isDate: true,
      renderCell: (row) => formatOptionalDate(row.published_at),
    },
    {
      header: 'Corrected',
      isDate: true,
      renderCell: (row) => formatOptionalDate(row.corrected_at),
    },
  ]

  return (
    <>
      <DataTable
        caption="Reports"
        columns={columns}
        rows={reports}
        getRowKey={({ id }) => id}
        renderActions={(report) => (
          <ActionMenu
            label={`Actions for ${getRowTitle(report)}`}
            actions={[
              {
                label: 'Open',
                icon: FileText,
                onSelect: () => navigate(`${basePath}/reports/${report.id}`),
              },
              {
                label: 'View public page',
                icon: ExternalLink,
                isHidden: report.status === 'draft',
                onSelect: () => navigate(`/reports/${report.id}`),
              },
              {
                label: 'Withdraw',
                icon: FileX,
                isDestructive: true,
                isHidden:
                  report.status !== 'published' ||
                  !hasPermission('manage_content', 'moderate_content'),
                onSelect: () => setReportToWithdraw(report),
              },
              {
                label: 'Delete draft',
                icon: Trash2,
                isDestructive: true,
                isHidden: report.status !== 'draft' || !hasPermission('manage_content'),
                onSelect: () => setDraftToDelete(report),
              },
            ]}
          />
        )}
      />
      {draftToDelete && (
        <ConfirmDialog
          title="Delete draft"
          question={`Delete “${draftToDelete.title}” and its files? This cannot be undone.`}
          confirmLabel="Delete draft"
          onConfirm={async () => {
            await deleteDraft.mutateAsync(draftToDelete.id)
            toast.success('Draft deleted')
          }}
          onClose={() => setDraftToDelete(undefined)}
        />
      )}
      {reportToWithdraw && (
        <WithdrawDialog
          target={{ kind: 'report', reportId: reportToWithdraw.id }}
          name={reportToWithdraw.title}
          onClose={() => setReportToWithdraw(undefined)}
        />
      )}
    </>
  )
}

function formatOptionalDate(isoTime: string | null): string {
  return isoTime ? formatDate(isoTime) : '—'
}
