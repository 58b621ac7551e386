import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { Attachments } from '@/components/documents/Attachments'
import { PublicFiles } from '@/components/documents/PublicFiles'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Badge } from '@/components/ui/Badge'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { RichText } from '@/components/ui/RichText'
import { Section } from '@/components/ui/Section'
import { ShareButton } from '@/components/ui/ShareButton'
import { Skeleton } from '@/components/ui/Skeleton'
import type { PublicRequestContent } from '@/lib/api/rti'
import { formatDate } from '@/lib/format'
import type { Slots } from '@/lib/pageData'
import type { Schemas } from '@/types/schemas'
import { PublicTimeline } from './PublicTimeline'
import { PUBLIC_STATUSES } from './statuses'

type LoadedRequest = { chapter: Schemas['ReportChapter']; content: PublicRequestContent }

/** Whatever needs request follows slots or has a reserved height, so that the text never moves. */
export function RequestArticle({ slots, request }: { slots: Slots; request?: LoadedRequest }) {
  const content = request?.content
  const { files = [], reports = [], corrections = [] } = content ?? {}
  return (
    <article>
      <PageHeader
        label={
          <Link to="/rti/requests" className="underline underline-offset-4">
            {t`Published RTI requests`}
          </Link>
        }
        title={slots.heading}
        description={slots.summary}
      >
        <div className="min-h-11">
          {content && (
            <ShareButton
              title={content.subject}
              path={`/rti/requests/${content.id}`}
              size="small"
            />
          )}
        </div>
      </PageHeader>
      <PageBody>
        <div className="grid grid-cols-1 items-start gap-10 lg:grid-cols-[minmax(0,1fr)_24rem]">
          <div className="flex min-w-0 flex-col gap-10">
            {(!content || content.questions) && (
              <Section title={t`What was asked`}>
                <RichText html={slots.text_html} />
              </Section>
            )}
            {corrections.map(({ corrected_at, note }, index) => (
              <Notice key={index} title={formatCorrectionTitle(corrected_at)}>
                <p className="whitespace-pre-line">{note}</p>
              </Notice>
            ))}
            {content ? <PublicTimeline content={content} /> : <Skeleton className="h-screen" />}
          </div>
          <div className="flex min-w-0 flex-col gap-6">
            {request && <RequestFacts {...request} />}
            {reports.length > 0 && (
              <Panel title={t`Reports from this request`}>
                <ul className="flex flex-col gap-3">
                  {reports.map(({ id, title }) => (
                    <li key={id}>
                      <Link to={`/reports/${id}`} className="text-link">
                        {title}
                      </Link>
                    </li>
                  ))}
                </ul>
              </Panel>
            )}
            {files.length > 0 && (
              <Panel title={t`Files`}>
                <PublicFiles files={files} />
              </Panel>
            )}
          </div>
        </div>
        {files.length > 0 && (
          <div className="max-w-4xl print:hidden">
            <Section title={t`The documents`}>
              <Attachments files={files} />
            </Section>
          </div>
        )}
      </PageBody>
    </article>
  )
}

function formatCorrectionTitle(correctedAt: string): string {
  const date = formatDate(correctedAt)
  return t`Corrected on ${date}`
}

function RequestFacts({ chapter, content }: LoadedRequest) {
  const { label, tone } = PUBLIC_STATUSES[content.status]
  return (
    <Panel title={t`About this request`}>
      <FactList
        facts={{
          [t`Status`]: <Badge tone={tone}>{i18n._(label)}</Badge>,
          [t`Authority`]: (
            <Link to={`/rti/requests?authority_id=${content.authority_id}`} className="text-link">
              {content.authority_name}
            </Link>
          ),
          [t`Chapter`]: chapter.is_active ? (
            <Link to={`/chapters/${chapter.slug}`} className="text-link">
              {chapter.name}
            </Link>
          ) : (
            chapter.name
          ),
          [t`Ward`]: content.ward || null,
          [t`Reply due`]: content.reply_due_on && formatDate(content.reply_due_on),
        }}
      />
    </Panel>
  )
}
