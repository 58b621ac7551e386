import { Attachments } from '@/components/documents/Attachments'
import { PublicFiles } from '@/components/documents/PublicFiles'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { splitQuestions } from '@/components/rti/questions'
import { Badge } from '@/components/ui/Badge'
import { FactList } from '@/components/ui/FactList'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { Section } from '@/components/ui/Section'
import { ShareButton } from '@/components/ui/ShareButton'
import type { PublicRequestContent } from '@/lib/api/rti'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { PublicTimeline } from './PublicTimeline'
import { PUBLIC_STATUSES } from './statuses'

type RequestArticleProps = { chapter: Schemas['ReportChapter']; content: PublicRequestContent }

export function RequestArticle({ chapter, content }: RequestArticleProps) {
  const { files, reports } = content
  return (
    <article>
      <PageHeader
        label={
          <Link to="/rti/requests" className="underline underline-offset-4">
            Published RTI requests
          </Link>
        }
        title={content.subject}
        description={`${content.authority_name}, ${content.authority_place}`}
      >
        <ShareButton title={content.subject} path={`/rti/requests/${content.id}`} size="small" />
      </PageHeader>
      <PageBody>
        {content.corrections.map(({ corrected_at, note }, index) => (
          <Notice key={index} title={`Corrected on ${formatDate(corrected_at)}`}>
            <p className="whitespace-pre-line">{note}</p>
          </Notice>
        ))}
        <div className="grid grid-cols-1 items-start gap-10 lg:grid-cols-[minmax(0,1fr)_24rem]">
          <div className="flex min-w-0 flex-col gap-10">
            {content.questions && (
              <Section title="What was asked">
                <ol className="flex list-decimal flex-col gap-2 pl-6">
                  {splitQuestions(content.questions).map((question, index) => (
                    <li key={index}>{question}</li>
                  ))}
                </ol>
              </Section>
            )}
            <PublicTimeline content={content} />
          </div>
          <div className="flex min-w-0 flex-col gap-6">
            <RequestFacts chapter={chapter} content={content} />
            {reports.length > 0 && (
              <Panel title="Reports from this request">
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
              <Panel title="Files">
                <PublicFiles files={files} />
              </Panel>
            )}
          </div>
        </div>
        {files.length > 0 && (
          <div className="max-w-4xl print:hidden">
            <Section title="The documents">
              <Attachments files={files} />
            </Section>
          </div>
        )}
      </PageBody>
    </article>
  )
}

function RequestFacts({ chapter, content }: RequestArticleProps) {
  const { label, tone } = PUBLIC_STATUSES[content.status]
  return (
    <Panel title="About this request">
      <FactList
        facts={{
          Status: <Badge tone={tone}>{label}</Badge>,
          Authority: (
            <Link to={`/rti/requests?authority_id=${content.authority_id}`} className="text-link">
              {content.authority_name}
            </Link>
          ),
          Chapter: chapter.is_active ? (
            <Link to={`/chapters/${chapter.slug}`} className="text-link">
              {chapter.name}
            </Link>
          ) : (
            chapter.name
          ),
          Ward: content.ward || null,
          'Reply due': content.reply_due_on && formatDate(content.reply_due_on),
        }}
      />
    </Panel>
  )
}
