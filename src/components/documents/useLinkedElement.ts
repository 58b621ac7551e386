import { useEffect, useRef } from 'react'
import { useLocation } from 'react-router-dom'

/** Scrolls to the element that the fragment names. The browser cannot: it is rendered too late. */
export function useLinkedElement(id: string | undefined) {
  const ref = useRef<HTMLElement>(null)
  const { hash, key } = useLocation()
  const isLinked = hash === `#${id}`
  useEffect(() => {
    if (isLinked) ref.current?.scrollIntoView()
  }, [isLinked, key])
  return ref
}
