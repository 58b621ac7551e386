import type { ReactNode } from 'react'

function focusElement(element: HTMLElement | null): void {
  element?.focus()
}

/** Wraps a result that replaces a form, so that it is scrolled to and announced. */
export function FocusOnMount({ children }: { children: ReactNode }) {
  return (
    <div ref={focusElement} tabIndex={-1} className="flex flex-col gap-5">
      {children}
    </div>
  )
}
