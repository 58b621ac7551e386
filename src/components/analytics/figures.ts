import { msg, plural, t } from '@lingui/core/macro'
import type { MessageDescriptor } from '@lingui/core'
import type { Schemas } from '@/types/schemas'

export type YearFigures = Schemas['YearFigures']
export type CountName = Exclude<keyof YearFigures, 'year' | 'median_join_answer_hours'>

type YearlyCount = { name: CountName; label: MessageDescriptor; definition: MessageDescriptor }

export const YEARLY_COUNTS: YearlyCount[] = [
  {
    name: 'members_joined',
    label: msg`Members joined`,
    definition: msg`People added to a roster, by their joining date. Those who later left still count.`,
  },
  {
    name: 'events_held',
    label: msg`Events held`,
    definition: msg`Events that have finished and were not cancelled, including any entered afterwards. Each date of a series counts once.`,
  },
  {
    name: 'attendance',
    label: msg`Attendance`,
    definition: msg`For each of those events, the people marked present by name, or the organisers’ headcount if it is larger; never both. Someone who attends two events counts twice.`,
  },
  {
    name: 'reports_published',
    label: msg`Reports published`,
    definition: msg`Reports by the year in which they first appeared here, including any withdrawn since. Each counts once, whatever its original date or number of versions.`,
  },
  {
    name: 'reports_corrected',
    label: msg`Reports corrected`,
    definition: msg`Reports changed after publication, by the year of their first correction.`,
  },
  {
    name: 'reports_withdrawn',
    label: msg`Reports withdrawn`,
    definition: msg`Reports taken down whole, by the year of withdrawal.`,
  },
]

export const JOIN_ANSWER_LABEL = msg`Time to answer`

export const DEFINITIONS = [
  {
    label: msg`Chapters and members`,
    definition: msg`Chapters in the directory today, and the active members on their rosters.`,
  },
  ...YEARLY_COUNTS,
  {
    label: JOIN_ANSWER_LABEL,
    definition: msg`The median time from a confirmed join request to its approval or refusal.`,
  },
]

export function formatHours(hours: number | null): string {
  if (hours === null) return t`None yet`
  if (hours < 1) return t`Under 1 hour`
  const count = Math.round(hours < 48 ? hours : hours / 24)
  return hours < 48
    ? plural(count, { one: '# hour', other: '# hours' })
    : plural(count, { one: '# day', other: '# days' })
}
