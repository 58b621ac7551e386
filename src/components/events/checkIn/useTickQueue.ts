import { t } from '@lingui/core/macro'
import { useQueryClient } from '@tanstack/react-query'
import { useEffect, useEffectEvent, useRef, useState } from 'react'
import type { CheckInApi, CheckInEntry, CheckInList } from '@/lib/api/checkIns'
import { hasStatus, isClientError } from '@/lib/api/errors'
import type { browserStorage } from '@/lib/storage'
import { toast } from '@/lib/toast'
import { applyTick, getEntryKey } from './entries'

const RETRY_INTERVAL_MS = 3000

/** Where unsent ticks are kept. They hold names, so it must end with the user's access. */
export type TickStore = { storage: typeof browserStorage; key: string }

function readTicks({ storage, key }: TickStore): CheckInEntry[] {
  return JSON.parse(storage.getItem(key) ?? '[]')
}

function isRefusal(error: unknown): error is Error {
  return isClientError(error) && !hasStatus(error, 401) && !hasStatus(error, 429)
}

/** Stores each tick, and sends them in order until the server accepts or refuses each. */
export function useTickQueue(checkInApi: CheckInApi, store: TickStore) {
  const queryClient = useQueryClient()
  const [unsentTicks, setUnsentTicks] = useState(() => readTicks(store))
  const isSendingRef = useRef(false)

  function saveTicks(ticks: CheckInEntry[]): void {
    if (ticks.length > 0) store.storage.setItem(store.key, JSON.stringify(ticks))
    else store.storage.removeItem(store.key)
    setUnsentTicks(ticks)
  }

  /** Returns false if tick must be sent again. */
  async function sendTick(tick: CheckInEntry): Promise<boolean> {
    const { queryKey } = checkInApi
    try {
      await checkInApi.send(tick)
      // A response that is on its way can predate the tick.
      await queryClient.cancelQueries({ queryKey })
      queryClient.setQueriesData<CheckInList>({ queryKey }, (list) => list && applyTick(list, tick))
    } catch (error) {
      if (!isRefusal(error)) return false
      const options = { description: error.message, duration: Infinity, closeButton: true }
      const { name } = tick
      toast.error(t`The change for ${name} was not saved.`, options)
    }
    const isSent = (other: CheckInEntry) =>
      getEntryKey(other) === getEntryKey(tick) && other.has_attended === tick.has_attended
    saveTicks(readTicks(store).filter((other) => !isSent(other)))
    return true
  }

  async function sendTicks(): Promise<void> {
    if (isSendingRef.current) return
    isSendingRef.current = true
    let [tick] = readTicks(store)
    while (tick && (await sendTick(tick))) [tick] = readTicks(store)
    // Another tab can have sent them.
    if (!tick) setUnsentTicks([])
    isSendingRef.current = false
  }

  const retry = useEffectEvent(sendTicks)
  useEffect(() => {
    const intervalId = window.setInterval(() => void retry(), RETRY_INTERVAL_MS)
    return () => window.clearInterval(intervalId)
  }, [])

  function addTick(tick: CheckInEntry): void {
    const otherTicks = readTicks(store).filter((other) => getEntryKey(other) !== getEntryKey(tick))
    saveTicks([...otherTicks, tick])
    void sendTicks()
  }

  return { unsentTicks, addTick }
}
