/** What the server wrote into this document, in features/site/pages/slots.py. */
import { useLocation } from 'react-router-dom'

export type Slots = { heading: string; summary: string; text_html: string }
type DocumentSlots = Slots & { contents_html: string }
type PageData = { slots?: DocumentSlots; responses: Record<string, unknown> }

const PLACEHOLDERS: DocumentSlots = {
  heading: '{{slot:heading}}',
  summary: '{{slot:summary}}',
  text_html: '{{slot:text_html}}',
  contents_html: '{{slot:contents_html}}',
}

const documentUrl = globalThis.location && location.pathname + location.search
const pageJson = globalThis.document?.getElementById('page-data')?.textContent
// The development server embeds nothing.
const pageData: PageData = pageJson ? JSON.parse(pageJson) : { responses: {} }
const embeddedBodies = new Map(Object.entries(pageData.responses))

/** The values to show until a record's query has data, if the document was served for it. */
export function useSlots(): DocumentSlots | undefined {
  const { pathname, search } = useLocation()
  if (import.meta.env.SSR) return PLACEHOLDERS
  return pathname + search === documentUrl ? pageData.slots : undefined
}

/** Returns the embedded response body for path, once: a refetch must reach the server. */
export function takeEmbeddedBody(path: string): unknown {
  const body = embeddedBodies.get(path)
  embeddedBodies.delete(path)
  return body
}
