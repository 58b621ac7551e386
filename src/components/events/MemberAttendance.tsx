import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { buildMemberCheckInApi } from '@/lib/api/checkIns'
import { useMemberAttendanceSheets, type AttendanceSheet } from '@/lib/api/events'
import { formatDateTime } from '@/lib/format'
import { tabStorage } from '@/lib/storage'
import { CheckInScreen } from './checkIn/CheckInScreen'

/** Attendance at today's events, for a member with manage_attendees. code is their link's. */
export default function MemberAttendance({ code }: { code: string }) {
  const sheetsQuery = useMemberAttendanceSheets(code)
  return (
    <Panel title={t`Mark attendance`} description={t`Tap each name as the person arrives.`}>
      <QueryResult query={sheetsQuery} skeleton={<Skeleton className="h-12" />}>
        {(sheets) => (
          <div className="flex flex-col gap-8">
            {sheets.length === 0 && (
              <p className="text-muted">
                <Trans>
                  Your chapter has no event today. Its list appears here on the day of an event.
                </Trans>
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
  return (
    <div className="flex flex-col gap-3">
      <div>
        <h3 className="text-base">{sheet.title}</h3>
        <p className="mt-1 text-sm text-muted">{formatDateTime(sheet.starts_at)} IST</p>
      </div>
      <CheckInScreen
        label={sheet.title}
        checkInApi={buildMemberCheckInApi(code, sheet.event_id)}
        // A member has no sign-out, so the names go when the tab is closed.
        store={{ storage: tabStorage, key: `check-ins:${sheet.event_id}` }}
      />
    </div>
  )
}
