import { plural, t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { UserPlus } from 'lucide-react'
import { useEffect, useState, type ReactNode } from 'react'
import { AttendanceRow } from '@/components/events/AttendanceRow'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { Input } from '@/components/ui/controls'
import { QueryFallback } from '@/components/ui/QueryResult'
import { useCheckInList, type CheckInApi, type CheckInEntry } from '@/lib/api/checkIns'
import { isOutcomeUnknown } from '@/lib/api/errors'
import { matchesSearch } from '@/lib/search'
import { applyTick, compareEntries, getEntryKey, hasName, isTickOf, mergeLists } from './entries'
import { useTickQueue, type TickStore } from './useTickQueue'

const MAX_SHOWN_COUNT = 100
const MAX_NAME_LENGTH = 120
const SEARCH_DEBOUNCE_MS = 200

type CheckInScreenProps = {
  /** The accessible name of the list. */
  label: string
  checkInApi: CheckInApi
  store: TickStore
  renderActions?: (entry: CheckInEntry) => ReactNode
}

/** RSVPs are searched in the browser, so that they are found without a connection too. */
export function CheckInScreen({ label, checkInApi, store, renderActions }: CheckInScreenProps) {
  const [text, setText] = useState('')
  const name = text.trim().replace(/\s+/g, ' ').normalize()
  const [search, setSearch] = useState('')
  useEffect(() => {
    const timeoutId = window.setTimeout(() => setSearch(name), SEARCH_DEBOUNCE_MS)
    return () => window.clearTimeout(timeoutId)
  }, [name])
  const listQuery = useCheckInList(checkInApi, '')
  const searchQuery = useCheckInList(checkInApi, search)
  const { unsentTicks, addTick } = useTickQueue(checkInApi, store)

  if (!listQuery.data) return <QueryFallback query={listQuery} />
  const results = (name && searchQuery.data) || listQuery.data
  const list = unsentTicks.reduce(applyTick, mergeLists(listQuery.data, results))
  const matches = list.entries
    .filter((entry) => matchesSearch(entry.name, name))
    .sort(compareEntries)
  const presentCount = list.present_count
  const unsentCount = unsentTicks.length
  const isNameListed = matches.some((entry) => hasName(entry, name))
  return (
    <div className="flex max-w-3xl flex-col gap-3">
      <div className="flex gap-2">
        <Input
          type="search"
          aria-label={t`Find or add a name`}
          placeholder={t`Find or add a name`}
          autoComplete="off"
          autoCapitalize="words"
          maxLength={MAX_NAME_LENGTH}
          value={text}
          onChange={(event) => setText(event.target.value)}
          onFocus={(event) => event.target.select()}
        />
        <Button
          className="shrink-0"
          aria-label={t`Add this name as present`}
          disabled={!name || isNameListed}
          onClick={() =>
            addTick({ name, rsvp_id: null, member_id: null, status: null, has_attended: true })
          }
        >
          <UserPlus aria-hidden /> <Trans>Add</Trans>
        </Button>
      </div>
      <p
        role="status"
        className="flex min-h-6 flex-wrap items-center gap-x-3 text-sm font-semibold"
      >
        {plural(presentCount, { other: '# present' })}
        {unsentCount > 0 && (
          <Badge tone="warning">{plural(unsentCount, { other: '# unsent' })}</Badge>
        )}
        {listQuery.error && <ListErrorText error={listQuery.error} />}
      </p>
      <ul aria-label={label} className="divide-y border empty:hidden">
        {matches.slice(0, MAX_SHOWN_COUNT).map((entry) => (
          <AttendanceRow
            key={getEntryKey(entry)}
            name={entry.name}
            badge={
              <EntryBadge
                entry={entry}
                isUnsent={unsentTicks.some((tick) => isTickOf(entry, tick))}
              />
            }
            hasAttended={entry.has_attended}
            onChange={async (has_attended) => addTick({ ...entry, has_attended })}
          >
            {renderActions?.(entry)}
          </AttendanceRow>
        ))}
      </ul>
      <p className="text-sm text-muted">
        {(matches.length > MAX_SHOWN_COUNT || list.is_truncated) &&
          t`Type more of a name to see the others.`}{' '}
        {isNameListed
          ? t`To add another person with this name, add a word that tells them apart.`
          : t`Type a name to search the RSVPs and the roster. For someone new, type their whole name and tap Add.`}
      </p>
    </div>
  )
}

function ListErrorText({ error }: { error: Error }) {
  return (
    <span className="font-normal text-warning">
      {isOutcomeUnknown(error)
        ? t`No connection. Keep this screen open: ticks are sent when it returns.`
        : error.message}
    </span>
  )
}

function EntryBadge({ entry, isUnsent }: { entry: CheckInEntry; isUnsent: boolean }) {
  if (isUnsent)
    return (
      <Badge tone="warning">
        <Trans>Unsent</Trans>
      </Badge>
    )
  if (entry.member_id)
    return (
      <Badge>
        <Trans>Member, no RSVP</Trans>
      </Badge>
    )
  if (entry.has_attended) return null
  if (entry.status === 'pending')
    return (
      <Badge tone="warning">
        <Trans>Not confirmed</Trans>
      </Badge>
    )
  return (
    entry.status === 'waitlisted' && (
      <Badge tone="warning">
        <Trans>Waiting</Trans>
      </Badge>
    )
  )
}
