import { t } from '@lingui/core/macro'
import { buildFileLocation } from '@/components/documents/fileLinks'
import { describeOutcome, getEntryLabels } from '@/components/rti/labels'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import type { PublicRequestContent } from '@/lib/api/rti'
import { formatDate } from '@/lib/format'

export function PublicTimeline({ content }: { content: PublicRequestContent }) {
  const date = formatDate(content.updated_at)
  return (
    <Section
      title={t`What happened`}
      description={t`The chapter last updated this timeline on ${date}.`}
    >
      <ol className="divide-y border-y">
        {content.entries.map((entry) => (
          <li
            key={entry.id}
            className="grid grid-cols-[6.5rem_minmax(0,1fr)] items-baseline gap-3 py-3"
          >
            <time dateTime={entry.date} className="text-sm text-muted">
              {formatDate(entry.date)}
            </time>
            <div className="flex flex-col items-start gap-1">
              <p className="font-semibold">{getEntryLabels()[entry.kind]}</p>
              {entry.outcome && <p>{describeOutcome(entry)}</p>}
              {content.files
                .filter(({ id }) => entry.file_ids.includes(id))
                .map((file) => (
                  <Link
                    key={file.id}
                    to={buildFileLocation(file, null)}
                    className="text-link py-1 text-sm wrap-anywhere"
                  >
                    {file.name}
                  </Link>
                ))}
            </div>
          </li>
        ))}
      </ol>
    </Section>
  )
}
