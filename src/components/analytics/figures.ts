import { formatCount } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

export type YearFigures = Schemas['YearFigures']
export type CountName = Exclude<keyof YearFigures, 'year' | 'median_join_answer_hours'>

export const YEARLY_COUNTS: { name: CountName; label: string; definition: string }[] = [
  {
    name: 'members_joined',
    label: 'Members joined',
    definition:
      'People added to a roster, by their joining date. Those who later left still count.',
  },
  {
    name: 'events_held',
    label: 'Events held',
    definition:
      'Events that have finished and were not cancelled, including any entered afterwards. Each date of a series counts once.',
  },
  {
    name: 'attendance',
    label: 'Attendance',
    definition:
      'For each of those events, the people marked present by name, or the organisers’ headcount if it is larger; never both. Someone who attends two events counts twice.',
  },
  {
    name: 'reports_published',
    label: 'Reports published',
    definition:
      'Reports by the year in which they first appeared here, including any withdrawn since. Each counts once, whatever its original date or number of versions.',
  },
  {
    name: 'reports_corrected',
    label: 'Reports corrected',
    definition: 'Reports changed after publication, by the year of their first correction.',
  },
  {
    name: 'reports_withdrawn',
    label: 'Reports withdrawn',
    definition: 'Reports taken down whole, by the year of withdrawal.',
  },
]

export const JOIN_ANSWER_LABEL = 'Time to answer'

export const DEFINITIONS = [
  {
    label: 'Chapters and members',
    definition: 'Chapters in the directory today, and the active members on their rosters.',
  },
  ...YEARLY_COUNTS,
  {
    label: JOIN_ANSWER_LABEL,
    definition: 'The median time from a confirmed join request to its approval or refusal.',
  },
]

export function formatHours(hours: number | null): string {
  if (hours === null) return 'None yet'
  if (hours < 1) return 'Under 1 hour'
  return hours < 48
    ? formatCount(Math.round(hours), 'hour')
    : formatCount(Math.round(hours / 24), 'day')
}
