import { Lock } from 'lucide-react'
import { useState } from 'react'
import { useParams, useSearchParams } from 'react-router-dom'
import { BackLink } from '@/components/ui/BackLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { useManagedReport } from '@/lib/api/admin/reports'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { ReportEditor } from './ReportEditor'
import { ReportOverview } from './ReportOverview'

export default function ReportEditorTab() {
  const { basePath } = useChapterDashboard()
  const { reportId } = useParams()
  return (
    <>
      <BackLink to={`${basePath}/reports`} label="All reports" />
      {reportId === 'new' ? <NewReport /> : <SavedReport key={reportId} id={Number(reportId)} />}
    </>
  )
}

function NewReport() {
  const { hasPermission } = useChapterDashboard()
  if (hasPermission('manage_content')) return <ReportEditor />
  return (
    <EmptyState
      icon={Lock}
      title="Your role does not include writing reports"
      description="Ask a super admin if you need to write one."
    />
  )
}

function SavedReport({ id }: { id: number }) {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const reportQuery = useManagedReport(chapter.id, id)
  const [searchParams] = useSearchParams()
  const isCorrecting = searchParams.get('mode') === 'correct'
  // Keeps the editor and its text on screen if someone else publishes or withdraws the report.
  const [hasUnsavedChanges, setHasUnsavedChanges] = useState(false)
  const requestId = reportQuery.data?.rti_request_id
  return (
    <>
      {requestId && hasPermission('view_reports', 'manage_content') && (
        <Link to={`${basePath}/rti/${requestId}`} className="text-link -mb-4 self-start text-sm">
          Started from RTI request #{requestId}
        </Link>
      )}
      <QueryResult query={reportQuery}>
        {(report) => {
          const isEditing = report.status === 'published' ? isCorrecting : report.status === 'draft'
          if ((isEditing || hasUnsavedChanges) && hasPermission('manage_content')) {
            return <ReportEditor report={report} onUnsavedChange={setHasUnsavedChanges} />
          }
          return <ReportOverview report={report} />
        }}
      </QueryResult>
    </>
  )
}
