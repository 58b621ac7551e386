import { useEffect, useState } from 'react'
import { useMarkdownPreview } from '@/lib/api/admin/site'
import { QueryResult } from './QueryResult'
import { RichText } from './RichText'

const PREVIEW_DEBOUNCE_MS = 400

/** Shows source as the server will publish it, once typing pauses. */
export function MarkdownPreview({ source }: { source: string }) {
  const [debouncedSource, setDebouncedSource] = useState(source)
  useEffect(() => {
    const timeoutId = window.setTimeout(() => setDebouncedSource(source), PREVIEW_DEBOUNCE_MS)
    return () => window.clearTimeout(timeoutId)
  }, [source])

  const previewQuery = useMarkdownPreview(debouncedSource)
  return (
    <section aria-label="Preview" className="border p-4">
      <QueryResult query={previewQuery}>
        {({ html }) =>
          html ? <RichText html={html} /> : <p className="text-muted">Nothing is written yet.</p>
        }
      </QueryResult>
    </section>
  )
}
