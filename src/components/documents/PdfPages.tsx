import { plural } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Link2 } from 'lucide-react'
import { useState } from 'react'
import { useLocation } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import type { PublicFile } from '@/lib/api/documents'
import { buildAnchor } from './fileLinks'
import { PageImage } from './PageImage'
import { useLinkedElement } from './useLinkedElement'

const INITIAL_PAGE_COUNT = 3

/** Shows a few pages, from the first or from the one that the fragment names, and all on request. */
export function PdfPages({ file, pageCount }: { file: PublicFile; pageCount: number }) {
  const { hash } = useLocation()
  const numbers = Array.from({ length: pageCount }, (_, index) => index + 1)
  const linkedIndex = numbers.findIndex((number) => hash === `#${buildAnchor(file.id, number)}`)
  const [isExpanded, setIsExpanded] = useState(pageCount <= INITIAL_PAGE_COUNT)
  const start = Math.max(0, linkedIndex)
  const shownNumbers = isExpanded ? numbers : numbers.slice(start, start + INITIAL_PAGE_COUNT)
  return (
    <>
      {shownNumbers.map((number) => (
        <PdfPage key={number} file={file} number={number} pageCount={pageCount} />
      ))}
      {!isExpanded && (
        <Button variant="secondary" className="self-start" onClick={() => setIsExpanded(true)}>
          {plural(pageCount, { other: 'Show all # pages' })}
        </Button>
      )}
    </>
  )
}

function PdfPage(props: { file: PublicFile; number: number; pageCount: number }) {
  const { file, number, pageCount } = props
  const anchor = buildAnchor(file.id, number)
  const ref = useLinkedElement(anchor)
  const { search } = useLocation()
  return (
    <figure ref={ref} id={anchor}>
      <figcaption>
        <Link
          to={{ search, hash: anchor }}
          replace
          className="text-link inline-flex min-h-9 items-center gap-1.5 text-sm"
        >
          <Link2 aria-hidden size={16} />{' '}
          <Trans>
            Page {number} of {pageCount}
          </Trans>
        </Link>
      </figcaption>
      <PageImage file={file} number={number} />
    </figure>
  )
}
