/** Whether a write is in progress, from its request until its result has been on screen a moment. */
import { useSyncExternalStore } from 'react'

/** Longer than the gap of a slow double tap. */
export const RESULT_DISPLAY_MS = 600

let pendingCount = 0
const listeners = new Set<() => void>()

export function changePendingWriteCount(difference: 1 | -1): void {
  pendingCount += difference
  listeners.forEach((listener) => listener())
}

function subscribeToWrites(listener: () => void): () => void {
  listeners.add(listener)
  return () => listeners.delete(listener)
}

export function useHasPendingWrite(): boolean {
  return useSyncExternalStore(
    subscribeToWrites,
    () => pendingCount > 0,
    () => false,
  )
}
