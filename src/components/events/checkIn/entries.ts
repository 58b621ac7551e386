import type { CheckInEntry, CheckInList } from '@/lib/api/checkIns'

/** An entry with no id is a name that the server has not stored yet. */
export function getEntryKey({ rsvp_id, member_id, name }: CheckInEntry): string {
  if (rsvp_id) return `rsvp:${rsvp_id}`
  return member_id ? `member:${member_id}` : `name:${name.toLowerCase()}`
}

export function hasName(entry: CheckInEntry, name: string): boolean {
  return entry.name.toLowerCase() === name.toLowerCase()
}

/** Like the server, this matches a tick without an id by its name. */
export function isTickOf(entry: CheckInEntry, tick: CheckInEntry): boolean {
  if (!tick.rsvp_id && !tick.member_id) return hasName(entry, tick.name)
  return getEntryKey(entry) === getEntryKey(tick)
}

/** Returns list as the server will have it once it receives tick. */
export function applyTick(list: CheckInList, tick: CheckInEntry): CheckInList {
  const entry = list.entries.find((candidate) => isTickOf(candidate, tick))
  if (Boolean(entry?.has_attended) === tick.has_attended) return list
  const otherEntries = list.entries.filter((candidate) => candidate !== entry)
  return {
    ...list,
    present_count: list.present_count + (tick.has_attended ? 1 : -1),
    entries: [...otherEntries, { ...(entry ?? tick), has_attended: tick.has_attended }],
  }
}

/** Adds the search's results that list lacks. */
export function mergeLists(list: CheckInList, results: CheckInList): CheckInList {
  const keys = new Set(list.entries.map(getEntryKey))
  const newEntries = results.entries.filter((entry) => !keys.has(getEntryKey(entry)))
  return { ...list, entries: [...list.entries, ...newEntries], is_truncated: results.is_truncated }
}

/** The order ignores attendance, so that no row moves between two taps. */
export function compareEntries(first: CheckInEntry, second: CheckInEntry): number {
  return (
    first.name.localeCompare(second.name) || getEntryKey(first).localeCompare(getEntryKey(second))
  )
}
