import { Pencil } from 'lucide-react'
import { useState, type ReactNode } from 'react'
import { PublishedFileReview } from '@/components/documents/admin/PublishedFileReview'
import { FileList } from '@/components/documents/FileList'
import { ReportColumns } from '@/components/reports/ReportColumns'
import { ReportText } from '@/components/reports/ReportText'
import { getTopicLabel } from '@/components/reports/topics'
import { VersionList } from '@/components/reports/VersionList'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import type { ManagedReport, WithdrawalTarget } from '@/lib/api/admin/reports'
import type { ReportFile } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { EraseButton } from './EraseButton'
import { ErasedReport } from './ErasedReport'
import { FileDownloadButton } from './FileDownloadButton'
import { WithdrawDialog } from './WithdrawDialog'

/** A report that is not being edited, with the actions that the admin's role allows. */
export function ReportOverview({ report }: { report: ManagedReport }) {
  const { chapter, hasPermission } = useChapterDashboard()
  const [withdrawal, setWithdrawal] = useState<{ target: WithdrawalTarget; name: string }>()
  const { id: reportId, content } = report
  const isPublished = report.status === 'published'
  if (report.withdrawal?.erased_at) {
    return (
      <ErasedReport
        reportId={reportId}
        erasedAt={report.withdrawal.erased_at}
        withdrawal={report.withdrawal}
      />
    )
  }

  function renderWithdrawButton(target: WithdrawalTarget, name: string): ReactNode {
    if (!isPublished || !hasPermission('manage_content', 'moderate_content')) return null
    return (
      <Button
        variant="secondary"
        size={target.kind === 'report' ? 'medium' : 'small'}
        className="text-danger"
        onClick={() => setWithdrawal({ target, name })}
      >
        Withdraw {target.kind}
      </Button>
    )
  }

  function renderFileActions(file: ReportFile): ReactNode {
    return (
      <>
        <FileDownloadButton file={file} />
        {report.withdrawal || report.withdrawn_files.includes(file) ? (
          <EraseButton target={{ kind: 'file', file }} name={file.name} />
        ) : (
          renderWithdrawButton({ kind: 'file', file }, file.name)
        )}
        {hasPermission('manage_content') && (
          <PublishedFileReview chapterId={chapter.id} file={file} />
        )}
      </>
    )
  }

  return (
    <Section
      title={content.title}
      description={content.summary}
      actions={
        <>
          {isPublished && hasPermission('manage_content') && (
            <Button asChild>
              <Link to="?mode=correct">
                <Pencil aria-hidden /> Correct report
              </Link>
            </Button>
          )}
          {report.status !== 'draft' && (
            <Button asChild variant="secondary">
              <Link to={`/reports/${reportId}`}>View public page</Link>
            </Button>
          )}
          {renderWithdrawButton({ kind: 'report', reportId }, content.title)}
          {report.withdrawal && (
            <EraseButton target={{ kind: 'report', reportId }} name={content.title} />
          )}
        </>
      }
    >
      <p className="flex items-center gap-3 border-y py-3">
        <StatusBadge status={report.status} />
        <span className="caption text-muted">{getTopicLabel(content.topic)}</span>
      </p>
      {report.withdrawal && (
        <Notice tone="warning" title={`Withdrawn on ${formatDate(report.withdrawal.withdrawn_at)}`}>
          <p>{report.withdrawal.reason}</p>
          <p>
            Only your chapter’s admins and the super admins can read the text and files below. A
            super admin can erase them for good.
          </p>
        </Notice>
      )}
      <ReportColumns
        text={<ReportText content={content} isPublic={report.status === 'published'} />}
      >
        {content.files.length + content.withdrawn_files.length > 0 && (
          <Panel title="Files">
            <FileList
              files={content.files}
              withdrawals={content.withdrawn_files}
              renderActions={renderFileActions}
            />
          </Panel>
        )}
        {report.earlier_files.length > 0 && (
          <Panel title="Files of earlier versions">
            <FileList files={report.earlier_files} renderActions={renderFileActions} />
          </Panel>
        )}
        {report.withdrawn_files.length > 0 && (
          <Panel
            title="Withdrawn files"
            description="Only admins can download these. A super admin can erase them for good."
          >
            <FileList files={report.withdrawn_files} renderActions={renderFileActions} />
          </Panel>
        )}
        {report.history.length > 0 && (
          <Panel title="History">
            <VersionList
              history={report.history}
              renderWithdrawnActions={({ number }) => (
                <EraseButton
                  target={{ kind: 'version', reportId, number }}
                  name={`Version ${number}`}
                />
              )}
              renderActions={({ number }, isLatest) =>
                isPublished &&
                !isLatest && (
                  <>
                    <Button asChild variant="secondary" size="small">
                      <Link to={`/reports/${reportId}?version=${number}`}>
                        Read version {number}
                      </Link>
                    </Button>
                    {renderWithdrawButton(
                      { kind: 'version', reportId, number },
                      `Version ${number}`,
                    )}
                  </>
                )
              }
            />
          </Panel>
        )}
      </ReportColumns>
      {withdrawal && <WithdrawDialog {...withdrawal} onClose={() => setWithdrawal(undefined)} />}
    </Section>
  )
}
