import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Checkbox } from '@/components/ui/controls'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import { formatNumber, formatPhoneNumber } from '@/lib/format'
import { browserStorage } from '@/lib/storage'

const PAGE_SIZE = 50

type UnreachedPerson = { id: number; name: string; phone: string | null; is_email_refused: boolean }

type UnreachedListProps = {
  people: UnreachedPerson[]
  /** Prefills each WhatsApp chat. */
  text: string
  /** Identifies what they must be told, such as "broadcast-12". Ticks are stored under it. */
  noticeKey: string
}

/** The people whom a mail did not reach, each with a WhatsApp button and a tick. */
export function UnreachedList(props: UnreachedListProps) {
  return props.people.length > 0 && <TickedList key={props.noticeKey} {...props} />
}

function TickedList({ people, text, noticeKey }: UnreachedListProps) {
  const storageKey = `told:${noticeKey}`
  const readToldIds = (): number[] => JSON.parse(browserStorage.getItem(storageKey) ?? '[]')
  const [toldIds, setToldIds] = useState(readToldIds)
  const [shownCount, setShownCount] = useState(PAGE_SIZE)
  const toldCount = people.filter(({ id }) => toldIds.includes(id)).length

  function setIsTold(personId: number, isTold: boolean): void {
    // Read again, because another tab can have added ticks.
    const otherIds = readToldIds().filter((id) => id !== personId)
    const ids = isTold ? [...otherIds, personId] : otherIds
    browserStorage.setItem(storageKey, JSON.stringify(ids))
    setToldIds(ids)
  }

  return (
    <section aria-label="Not reached by e-mail" className="border border-accent text-sm">
      <div className="bg-warning-pale p-3">
        <p className="font-semibold">Not reached by e-mail: {formatNumber(people.length)}</p>
        <p role="status">
          Tell each person yourself, then tick them. Ticked on this device:{' '}
          {formatNumber(toldCount)}.
        </p>
      </div>
      <ul className="divide-y">
        {people.slice(0, shownCount).map((person) => (
          <li key={person.id} className="flex items-center gap-3 px-3 py-2">
            <label className="flex min-w-0 flex-1 items-center gap-3">
              <Checkbox
                aria-label={`${person.name} has been told`}
                checked={toldIds.includes(person.id)}
                onChange={(event) => setIsTold(person.id, event.target.checked)}
              />
              <span className="min-w-0 wrap-anywhere">
                <span className="block font-semibold">{person.name}</span>
                <span className="block text-muted">
                  {person.phone ? formatPhoneNumber(person.phone) : 'No phone number'}
                </span>
                {person.is_email_refused && (
                  <span className="block text-muted">Their e-mail address was refused.</span>
                )}
              </span>
            </label>
            {person.phone && (
              <WhatsAppButton
                size="small"
                aria-label={`WhatsApp ${person.name}`}
                phone={person.phone}
                text={text}
              />
            )}
          </li>
        ))}
      </ul>
      {people.length > shownCount && (
        <Button
          variant="quiet"
          className="w-full border-t-line"
          onClick={() => setShownCount(shownCount + PAGE_SIZE)}
        >
          Show more
        </Button>
      )}
    </section>
  )
}
