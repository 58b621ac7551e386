import { useState } from 'react'
import { getActorLabels, getDeadlineLabels } from '@/components/rti/labels'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { Panel } from '@/components/ui/Panel'
import type { RtiRequest } from '@/lib/api/admin/rti'
import { formatDate } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { OverrideDialog } from './OverrideDialog'

type Deadline = Schemas['Deadline']

export function DeadlinePanel({ request }: { request: RtiRequest }) {
  const canEdit = useChapterDashboard().hasPermission('manage_content')
  const [deadlineToChange, setDeadlineToChange] = useState<Deadline>()
  return (
    <Panel title="Deadlines" headingLevel="h3">
      {request.deadlines.length === 0 && (
        <p className="text-sm text-muted">They are counted once you record the filing.</p>
      )}
      <ul className="divide-y">
        {request.deadlines.map((deadline) => (
          <li key={deadline.kind} className="py-4 text-sm leading-6 first:pt-0 last:pb-0">
            <DeadlineSummary deadline={deadline} reason={request.override_reasons[deadline.kind]} />
            {canEdit && (
              <Button
                variant="secondary"
                size="small"
                className="mt-2"
                aria-label={`Change the date: ${getDeadlineLabels()[deadline.kind]}`}
                onClick={() => setDeadlineToChange(deadline)}
              >
                Change the date
              </Button>
            )}
          </li>
        ))}
      </ul>
      {deadlineToChange && (
        <OverrideDialog
          request={request}
          deadline={deadlineToChange}
          onClose={() => setDeadlineToChange(undefined)}
        />
      )}
    </Panel>
  )
}

function DeadlineSummary({ deadline, reason }: { deadline: Deadline; reason?: string }) {
  const { due_date, met_on } = deadline
  const isLate = Boolean(met_on && due_date && met_on > due_date)
  return (
    <>
      <p className="font-semibold">{getDeadlineLabels()[deadline.kind]}</p>
      <p className="flex flex-wrap items-center gap-2">
        <span className="font-heading text-xl font-bold">
          {due_date ? formatDate(due_date) : 'No due date'}
        </span>
        {met_on && (
          <Badge tone={isLate ? 'warning' : 'success'}>{isLate ? 'Met late' : 'Met in time'}</Badge>
        )}
        {deadline.is_overridden && <Badge tone="info">Set by an admin</Badge>}
      </p>
      <p className="caption my-1 text-muted">
        {getActorLabels()[deadline.actor]} · Section{' '}
        <span className="normal-case">{deadline.section}</span>
      </p>
      {reason && <p className="wrap-anywhere">{reason}</p>}
      <p className="text-muted">
        {deadline.is_overridden && 'It replaces this count: '}
        {deadline.explanation}
      </p>
    </>
  )
}
