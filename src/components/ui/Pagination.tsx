import { ChevronLeft, ChevronRight } from 'lucide-react'
import { formatNumber } from '@/lib/format'
import { Button } from './Button'

/** The API's default page_size. */
const DEFAULT_PAGE_SIZE = 25

type PaginationProps = {
  page: number
  totalCount: number
  pageSize?: number
  onPageChange: (page: number) => void
}

export function Pagination(props: PaginationProps) {
  const { page, totalCount, pageSize = DEFAULT_PAGE_SIZE, onPageChange } = props
  const pageCount = Math.max(1, Math.ceil(totalCount / pageSize))
  if (page === 1 && pageCount === 1) return null
  return (
    <nav aria-label="Pages" className="flex items-center justify-between gap-2 print:hidden">
      <Button
        variant="secondary"
        disabled={page === 1}
        onClick={() => onPageChange(Math.min(page - 1, pageCount))}
      >
        <ChevronLeft aria-hidden /> Previous
      </Button>
      <span className="text-center text-sm text-muted">
        Page {formatNumber(page)} of {formatNumber(pageCount)}
      </span>
      <Button
        variant="secondary"
        disabled={page >= pageCount}
        onClick={() => onPageChange(page + 1)}
      >
        Next <ChevronRight aria-hidden />
      </Button>
    </nav>
  )
}
