import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Printer } from 'lucide-react'
import { Attachments } from '@/components/documents/Attachments'
import { PublicFiles } from '@/components/documents/PublicFiles'
import { SourceRequestPanel } from '@/components/rti/requests/SourceRequestPanel'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { Section } from '@/components/ui/Section'
import { ShareButton } from '@/components/ui/ShareButton'
import { WhatsAppShareButton } from '@/components/ui/WhatsAppShareButton'
import type { ReportContent } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import { buildPageUrl } from '@/lib/language'
import type { Schemas } from '@/types/schemas'
import { CitationPanel } from './CitationPanel'
import { ReportColumns } from './ReportColumns'
import { formatReportDates, formatVersion } from './reportLabels'
import { ReportLayout } from './ReportLayout'
import { ReportText } from './ReportText'
import { getTopicLabel } from './topics'
import { VersionList } from './VersionList'

type ReportArticleProps = {
  report: Schemas['PublicReport']
  /** The version shown, and its content. */
  entry: Schemas['ReportHistoryEntry']
  content: ReportContent
}

export function ReportArticle({ report, entry, content }: ReportArticleProps) {
  const { chapter, history } = report
  const { byline } = content
  const versionNumber = entry.number
  const date = formatDate(entry.created_at)
  const reportPath = `/reports/${report.id}`
  const versionPath = `${reportPath}?version=${versionNumber}`
  const versionUrl = buildPageUrl(versionPath)
  const isLatestShown = versionNumber === history.length
  const sharedPath = isLatestShown ? reportPath : versionPath
  return (
    <ReportLayout
      slots={{ heading: content.title, summary: content.summary }}
      topicLabel={getTopicLabel(content.topic)}
      attribution={
        <>
          {byline && <span className="mb-1 block font-semibold">{t`By ${byline}`}</span>}
          {chapter.is_active ? (
            <Link to={`/chapters/${chapter.slug}`} className="font-semibold underline">
              {chapter.name}
            </Link>
          ) : (
            chapter.name
          )}{' '}
          · {formatReportDates(report.published_at, content.original_date)} ·{' '}
          {formatVersion(versionNumber)}
          <span className="hidden print:block">{versionUrl}</span>
        </>
      }
      actions={
        <>
          <WhatsAppShareButton
            lines={[content.title, content.summary, t`Read the report and its evidence:`]}
            path={sharedPath}
            size="small"
          />
          <ShareButton title={content.title} path={sharedPath} size="small" />
          <Button variant="inverse" size="small" className="max-sm:hidden" onClick={() => print()}>
            <Printer aria-hidden /> <Trans>Print</Trans>
          </Button>
        </>
      }
    >
      {!isLatestShown && (
        <Notice tone="warning" title={t`You are reading version ${versionNumber}`}>
          <Trans>The report has been corrected since.</Trans>{' '}
          <Link to={reportPath} className="text-link">
            <Trans>Read the latest version</Trans>
          </Link>
        </Notice>
      )}
      <ReportColumns text={<ReportEvidence content={content} />}>
        {isLatestShown && entry.correction_note && (
          <Notice title={t`Corrected on ${date}`}>
            <p className="whitespace-pre-line">{entry.correction_note}</p>
          </Notice>
        )}
        {content.files.length + content.withdrawn_files.length > 0 && (
          <Panel title={t`Files`}>
            <PublicFiles files={content.files} withdrawals={content.withdrawn_files} />
          </Panel>
        )}
        <SourceRequestPanel reportId={report.id} />
        <CitationPanel report={report} entry={entry} content={content} versionUrl={versionUrl} />
        <Panel title={t`History`} description={t`Every change after publication is a new version.`}>
          <VersionList
            history={history}
            renderActions={({ number }, isLatest) =>
              number !== versionNumber && (
                <Button asChild variant="secondary" size="small">
                  <Link to={isLatest ? reportPath : `${reportPath}?version=${number}`}>
                    <Trans>Read version {number}</Trans>
                  </Link>
                </Button>
              )
            }
          />
        </Panel>
      </ReportColumns>
    </ReportLayout>
  )
}

function ReportEvidence({ content }: { content: ReportContent }) {
  return (
    <div className="flex min-w-0 flex-col gap-10">
      <ReportText content={content} isPublic />
      {content.files.length > 0 && (
        <div className="print:hidden">
          <Section title={t`The evidence`}>
            <Attachments files={content.files} />
          </Section>
        </div>
      )}
    </div>
  )
}
