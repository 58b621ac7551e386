import { RichText } from '@/components/ui/RichText'
import { Section } from '@/components/ui/Section'
import type { PublicEvent } from '@/lib/api/events'
import { formatCount } from '@/lib/format'

export function EventOutcome({ event }: { event: PublicEvent }) {
  if (!event.outcome_note && !event.attendance_count) return null
  const people = formatCount(event.attendance_count, 'person', 'people')
  return (
    <Section title="What happened">
      {event.attendance_count > 0 && (
        <p className="font-semibold">
          {event.attendance_source === 'headcount'
            ? `${people} attended, by the organisers’ headcount.`
            : `${people} attended, counted by name.`}
        </p>
      )}
      {event.outcome_note && <RichText className="max-w-3xl" html={event.outcome_note_html} />}
    </Section>
  )
}
