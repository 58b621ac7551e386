import { t } from '@lingui/core/macro'
import { CalendarPlus } from 'lucide-react'
import { getActorLabels, getDeadlineLabels } from '@/components/rti/labels'
import { Button } from '@/components/ui/Button'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { useDownloadDeadlines } from '@/lib/api/rti'
import { formatDate, getCurrentDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type Deadline = Schemas['Deadline']
type DeadlineResultsProps = { deadlines: Deadline[]; request: Schemas['DeadlineRequest'] }

function describeState({ due_date, met_on, actor }: Deadline): string | null {
  if (met_on) {
    const date = formatDate(met_on)
    return t`This was done on ${date}.`
  }
  if (!due_date) return t`Pay the further fee, or appeal against it.`
  if (due_date >= getCurrentDate()) return null
  return actor === 'applicant'
    ? t`This date has passed. You can still ask for a late appeal to be admitted.`
    : t`This date has passed, so you can appeal.`
}

function describeSource({ actor, section }: Deadline): string {
  const actorLabel = getActorLabels()[actor]
  return t`Who acts: ${actorLabel}. Section ${section}.`
}

export function DeadlineResults({ deadlines, request }: DeadlineResultsProps) {
  const download = useDownloadDeadlines()
  return (
    <FocusOnMount>
      <Panel
        title={t`Your deadlines`}
        description={t`Holidays extend nothing. Where the Act can be read in two ways, we show the earlier date.`}
      >
        <ol className="divide-y">
          {deadlines.map((deadline) => (
            <li key={deadline.kind} className="py-4 first:pt-0">
              <h3 className="text-base">{getDeadlineLabels()[deadline.kind]}</h3>
              <p className="font-heading text-2xl font-bold text-deep">
                {deadline.due_date ? formatDate(deadline.due_date) : t`No due date yet`}
              </p>
              <p className="mt-1 font-semibold empty:hidden">{describeState(deadline)}</p>
              <p className="mt-1">{deadline.explanation}</p>
              <p className="mt-1 text-sm text-muted">{describeSource(deadline)}</p>
            </li>
          ))}
        </ol>
        <div className="flex flex-wrap gap-2">
          {deadlines.some(({ due_date, met_on }) => due_date && !met_on) && (
            <Button isBusy={download.isPending} onClick={() => download.mutate(request)}>
              <CalendarPlus aria-hidden /> {t`Add to my calendar`}
            </Button>
          )}
          <Button asChild variant="secondary">
            <Link to="/rti/letter">{t`Write an appeal`}</Link>
          </Button>
        </div>
      </Panel>
    </FocusOnMount>
  )
}
