import { createPortal } from 'react-dom'
import { useIsHydrated } from '@/lib/useIsHydrated'

const PRINT_STYLES = `
  @page { size: A4; margin: 22mm }
  @media print { body > :not(#printed-letter) { display: none } }`

/** While it is mounted, printing the page prints only text. */
export function PrintedLetter({ text, language }: { text: string; language: string }) {
  if (!useIsHydrated()) return null
  return createPortal(
    <div
      id="printed-letter"
      lang={language}
      className="hidden text-[11pt] leading-normal wrap-anywhere whitespace-pre-wrap text-strong print:block"
    >
      <style>{PRINT_STYLES}</style>
      {text}
    </div>,
    document.body,
  )
}
