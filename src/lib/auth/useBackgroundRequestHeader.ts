import { useEffect } from 'react'
import type { Middleware } from 'openapi-fetch'
import { api } from '@/lib/api/client'

// Longer than the interval at which the user is polled, so that typing keeps the session alive.
const INPUT_VALIDITY_MS = 90_000
const INPUT_EVENTS = ['pointerdown', 'keydown', 'input', 'wheel']

/** Marks the requests that no recent input explains. The server does not count them as activity. */
export function useBackgroundRequestHeader(): void {
  useEffect(() => {
    let lastInputTime = Date.now()
    function recordInput(): void {
      lastInputTime = Date.now()
    }
    const middleware: Middleware = {
      onRequest({ request }) {
        const isBackground = Date.now() - lastInputTime > INPUT_VALIDITY_MS
        if (isBackground) request.headers.set('X-Background-Request', '1')
      },
    }
    api.use(middleware)
    for (const type of INPUT_EVENTS) window.addEventListener(type, recordInput, true)
    return () => {
      api.eject(middleware)
      for (const type of INPUT_EVENTS) window.removeEventListener(type, recordInput, true)
    }
  }, [])
}
