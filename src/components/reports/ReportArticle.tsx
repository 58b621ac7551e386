import { Printer } from 'lucide-react'
import { Link } from 'react-router-dom'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { ShareButton } from '@/components/ui/ShareButton'
import type { ReportContent } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { FileCheck } from './FileCheck'
import { FileList } from './FileList'
import { ReportColumns } from './ReportColumns'
import { ReportText } from './ReportText'
import { TOPIC_LABELS } from './topics'
import { VersionList } from './VersionList'

type ReportArticleProps = {
  report: Schemas['PublicReport']
  /** The version shown, and its content. */
  entry: Schemas['ReportHistoryEntry']
  content: ReportContent
}

export function ReportArticle({ report, entry, content }: ReportArticleProps) {
  const { chapter, history } = report
  const reportPath = `/reports/${report.id}`
  const versionPath = `${reportPath}?version=${entry.number}`
  const isLatestShown = entry.number === history.length
  return (
    <article>
      <PageHeader
        label={
          <>
            <Link to="/reports" className="underline underline-offset-4">
              Reports
            </Link>{' '}
            / {TOPIC_LABELS[content.topic]}
          </>
        }
        title={content.title}
        description={content.summary}
      >
        <div className="flex flex-wrap items-center justify-between gap-3 text-sm">
          <p>
            {chapter.is_active ? (
              <Link to={`/chapters/${chapter.slug}`} className="font-semibold underline">
                {chapter.name}
              </Link>
            ) : (
              chapter.name
            )}{' '}
            · Published {formatDate(report.published_at)} · Version {entry.number}
            <span className="hidden print:block">{`${window.location.origin}${versionPath}`}</span>
          </p>
          <div className="flex gap-2 print:hidden">
            <ShareButton
              title={content.title}
              path={isLatestShown ? reportPath : versionPath}
              size="small"
            />
            <Button variant="inverse" size="small" onClick={() => print()}>
              <Printer aria-hidden /> Print
            </Button>
          </div>
        </div>
      </PageHeader>
      <PageBody>
        {!isLatestShown && (
          <Notice tone="warning" title={`You are reading version ${entry.number}`}>
            The report has been corrected since.{' '}
            <Link to={reportPath} className="text-link">
              Read the latest version
            </Link>
          </Notice>
        )}
        {isLatestShown && entry.correction_note && (
          <Notice title={`Corrected on ${formatDate(entry.created_at)}`}>
            <p className="whitespace-pre-line">{entry.correction_note}</p>
          </Notice>
        )}
        <ReportColumns text={<ReportText content={content} />}>
          {content.files.length + content.withdrawn_files.length > 0 && (
            <Panel
              title="Files"
              description="The SHA-256 changes if even one byte of a file does. Checking a copy happens on your device: nothing is uploaded."
            >
              <FileList
                files={content.files}
                withdrawals={content.withdrawn_files}
                renderActions={(file) => (
                  <>
                    <DownloadLink
                      href={`/api/files/${file.id}`}
                      fileName={file.name}
                      label={file.name.replace(/.*\./, '').toUpperCase()}
                    />
                    <FileCheck file={file} />
                  </>
                )}
              />
            </Panel>
          )}
          <Panel title="History" description="Every change after publication is a new version.">
            <VersionList
              history={history}
              renderActions={({ number }, isLatest) =>
                number !== entry.number && (
                  <Button asChild variant="secondary" size="small">
                    <Link to={isLatest ? reportPath : `${reportPath}?version=${number}`}>
                      Read version {number}
                    </Link>
                  </Button>
                )
              }
            />
          </Panel>
        </ReportColumns>
      </PageBody>
    </article>
  )
}
