import { Printer, Square, SquareCheck } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { useAttendanceSheet } from '@/lib/api/admin/attendees'
import type { ManagedEvent } from '@/lib/api/admin/events'
import { formatCount } from '@/lib/format'
import { useEventPath } from './useEventPath'

const BLANK_LINE_COUNT = 6
const LINE_CLASSES = 'flex min-h-10 break-inside-avoid items-center gap-3 border-b border-control'

/** Every attendee's name, for printing. It has no addresses, since paper gets left at venues. */
export function SignInSheet({ event }: { event: ManagedEvent }) {
  const sheetQuery = useAttendanceSheet(useEventPath(event.id))
  return (
    <QueryResult query={sheetQuery}>
      {({ attendees }) => (
        <>
          <ResultBar summary={`Sign-in sheet: ${formatCount(attendees.length, 'name')}`}>
            <Button onClick={() => window.print()}>
              <Printer aria-hidden /> Print
            </Button>
          </ResultBar>
          <ul aria-label="Sign-in sheet" className="gap-x-10 sm:columns-2 print:columns-2">
            {attendees.map(({ id, name, status, has_attended }) => (
              <li key={id} className={LINE_CLASSES}>
                {has_attended ? (
                  <SquareCheck role="img" aria-label="Attended" size={20} className="shrink-0" />
                ) : (
                  <Square aria-hidden size={20} className="shrink-0" />
                )}
                <span className="min-w-0 flex-1">{name}</span>
                {status !== 'confirmed' && <span className="caption text-muted">Waiting</span>}
              </li>
            ))}
            {Array.from({ length: BLANK_LINE_COUNT }, (_, index) => (
              <li key={index} aria-hidden className={LINE_CLASSES}>
                <Square size={20} />
              </li>
            ))}
          </ul>
        </>
      )}
    </QueryResult>
  )
}
