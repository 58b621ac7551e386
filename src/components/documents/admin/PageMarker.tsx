import { ChevronLeft, ChevronRight } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Select } from '@/components/ui/controls'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { QueryResult } from '@/components/ui/QueryResult'
import { usePageImage, type Box, type FileTarget } from '@/lib/api/admin/documents'
import { formatCount } from '@/lib/format'
import { BoxEditor } from './BoxEditor'
import { formatPageNumbers } from './findings'

type PageMarkerProps = { target: FileTarget; boxes: Box[]; onChange: (boxes: Box[]) => void }

/** Shows one page of a PDF, or a photo, with the boxes that are on it. */
export function PageMarker({ target, boxes, onChange }: PageMarkerProps) {
  const [pageNumber, setPageNumber] = useState(1)
  const image = usePageImage(target, pageNumber)
  const pageCount = target.file.page_count ?? 1
  const pageNumbers = Array.from({ length: pageCount }, (_, index) => index + 1)
  const markedNumbers = [...new Set(boxes.map((box) => box.page_number))].sort((a, b) => a - b)
  const otherBoxes = boxes.filter((box) => box.page_number !== pageNumber)

  return (
    <>
      {pageCount > 1 && (
        <div className="flex max-w-sm gap-2">
          <Button
            variant="secondary"
            size="icon"
            aria-label="Previous page"
            isBusy={pageNumber === 1}
            onClick={() => setPageNumber(pageNumber - 1)}
          >
            <ChevronLeft aria-hidden />
          </Button>
          <Select
            aria-label="Page"
            value={pageNumber}
            options={pageNumbers.map((value) => ({
              value,
              label: `Page ${value} of ${pageCount}`,
            }))}
            onChange={(event) => setPageNumber(Number(event.target.value))}
          />
          <Button
            variant="secondary"
            size="icon"
            aria-label="Next page"
            isBusy={pageNumber === pageCount}
            onClick={() => setPageNumber(pageNumber + 1)}
          >
            <ChevronRight aria-hidden />
          </Button>
        </div>
      )}
      <QueryResult
        query={image}
        skeleton={
          <div className="flex aspect-3/4 items-start border p-4">
            <ProgressBar label="Loading the page" />
          </div>
        }
      >
        {(imageUrl) => (
          <BoxEditor
            key={pageNumber}
            imageUrl={imageUrl}
            pageNumber={pageNumber}
            boxes={boxes.filter((box) => box.page_number === pageNumber)}
            onChange={(pageBoxes) => onChange([...otherBoxes, ...pageBoxes])}
          />
        )}
      </QueryResult>
      <p role="status" className="text-sm font-semibold">
        {[formatCount(boxes.length, 'box', 'boxes'), formatPageNumbers(markedNumbers)]
          .filter(Boolean)
          .join(' · ')}
      </p>
    </>
  )
}
