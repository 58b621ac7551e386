import { useState } from 'react'
import { Badge } from '@/components/ui/Badge'
import { SearchFilter } from '@/components/ui/filters'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import {
  useMemberAttendanceSheets,
  useSetAttendanceAsMember,
  type AttendanceSheet,
} from '@/lib/api/events'
import { formatNumber, formatTime } from '@/lib/format'
import { matchesSearch } from '@/lib/search'
import { AttendanceRow } from './AttendanceRow'

const MAX_SHOWN_NAMES = 200

/** Attendance at today's events, for a member with manage_attendees. code is their link's. */
export default function MemberAttendance({ code }: { code: string }) {
  const sheetsQuery = useMemberAttendanceSheets(code)
  return (
    <Panel title="Mark attendance" description="Tap each name as the person arrives.">
      <QueryResult query={sheetsQuery} skeleton={<Skeleton className="h-12" />}>
        {(sheets) => (
          <div className="flex flex-col gap-8">
            {sheets.length === 0 && (
              <p className="text-muted">
                Your chapter has no event today. Its list appears here on the day of an event.
              </p>
            )}
            {sheets.map((sheet) => (
              <EventChecklist key={sheet.event_id} code={code} sheet={sheet} />
            ))}
          </div>
        )}
      </QueryResult>
    </Panel>
  )
}

function EventChecklist({ code, sheet }: { code: string; sheet: AttendanceSheet }) {
  const [search, setSearch] = useState('')
  const attendance = useSetAttendanceAsMember()
  const matches = sheet.attendees.filter(({ name }) => matchesSearch(name, search))
  const presentCount = sheet.attendees.filter(({ has_attended }) => has_attended).length
  return (
    <div className="flex flex-col gap-3">
      <div>
        <h3 className="text-base">{sheet.title}</h3>
        <p role="status" className="mt-1 text-sm text-muted">
          {formatTime(sheet.starts_at)} IST · {formatNumber(presentCount)} of{' '}
          {formatNumber(sheet.attendees.length)} present
        </p>
      </div>
      <div className="flex">
        <SearchFilter label="Find a name" value={search} onChange={setSearch} />
      </div>
      <ul aria-label={sheet.title} className="divide-y border empty:hidden">
        {matches.slice(0, MAX_SHOWN_NAMES).map(({ id, name, status, has_attended }) => (
          <AttendanceRow
            key={id}
            name={name}
            hasAttended={has_attended}
            onChange={(value) => attendance.mutateAsync({ code, rsvp_id: id, has_attended: value })}
            badge={status === 'waitlisted' && <Badge tone="warning">Waiting</Badge>}
          />
        ))}
      </ul>
      {matches.length === 0 && (
        <p className="text-muted">No names to show. An admin can add someone to the list.</p>
      )}
      {matches.length > MAX_SHOWN_NAMES && (
        <p className="text-muted">The first {MAX_SHOWN_NAMES} are shown. Search for the others.</p>
      )}
    </div>
  )
}
