import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { CopyField } from '@/components/ui/CopyField'
import { DownloadLink } from '@/components/ui/DownloadLink'
import { Panel } from '@/components/ui/Panel'
import type { ReportContent } from '@/lib/api/reports'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { formatVersion } from './reportLabels'

const LICENSE_URL = 'https://creativecommons.org/licenses/by/4.0/'

type CitationPanelProps = {
  report: Schemas['PublicReport']
  entry: Schemas['ReportHistoryEntry']
  content: ReportContent
  versionUrl: string
}

export function CitationPanel({ report, entry, content, versionUrl }: CitationPanelProps) {
  const citation = [
    content.byline && `${content.byline.replace(/\.$/, '')}.`,
    `“${content.title}”.`,
    `${report.chapter.name}, Civic Transparency,`,
    `${formatDate(content.original_date ?? report.published_at)}.`,
    `${formatVersion(entry.number)}, ${formatDate(entry.created_at)}.`,
    versionUrl,
  ]
  return (
    <Panel title={t`Cite and reuse`}>
      <div className="flex flex-col gap-3 text-sm">
        <div className="flex flex-col gap-3 print:hidden">
          <CopyField
            label={t`Suggested citation`}
            url={citation.join(' ').trim()}
            kind="citation"
          />
        </div>
        {content.license ? (
          <p>
            <Trans>
              You may reuse the chapter’s own text with credit. Attached records keep their own
              terms.
            </Trans>{' '}
            <a href={LICENSE_URL} rel="license noreferrer" className="text-link">
              <Trans>Licence: CC BY 4.0</Trans>
            </a>
          </p>
        ) : (
          <p>
            <Trans>This report has no licence. Ask the chapter before you republish it.</Trans>
          </p>
        )}
        <div className="print:hidden">
          <DownloadLink
            href={`/api/reports/${report.id}/versions/${entry.number}/archive`}
            fileName={`report-${report.id}-version-${entry.number}.zip`}
            label={t`Everything as a ZIP`}
          />
        </div>
      </div>
    </Panel>
  )
}
