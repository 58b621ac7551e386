import { plural, t } from '@lingui/core/macro'
import { RichText } from '@/components/ui/RichText'
import { Section } from '@/components/ui/Section'
import type { PublicEvent } from '@/lib/api/events'

export function EventOutcome({ event }: { event: PublicEvent }) {
  if (!event.outcome_note && !event.attendance_count) return null
  const count = event.attendance_count
  return (
    <Section title={t`What happened`}>
      {count > 0 && (
        <p className="font-semibold">
          {event.attendance_source === 'headcount'
            ? plural(count, {
                one: '# person attended, by the organisers’ headcount.',
                other: '# people attended, by the organisers’ headcount.',
              })
            : plural(count, {
                one: '# person attended, counted by name.',
                other: '# people attended, counted by name.',
              })}
        </p>
      )}
      {event.outcome_note && <RichText className="max-w-3xl" html={event.outcome_note_html} />}
    </Section>
  )
}
