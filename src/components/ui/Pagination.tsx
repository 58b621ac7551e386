import { t } from '@lingui/core/macro'
import { ChevronLeft, ChevronRight } from 'lucide-react'
import { useEffect } from 'react'
import { formatNumber } from '@/lib/format'
import { Button } from './Button'

/** The API's default page_size. */
const DEFAULT_PAGE_SIZE = 25

type PaginationProps = {
  page: number
  totalCount: number
  pageSize?: number
  /** Set while totalCount is still that of the previous filters. */
  isPlaceholder?: boolean
  onPageChange: (page: number, options?: { replace: boolean }) => void
}

/** Page buttons. From a page past the end, it moves to the last page. */
export function Pagination(props: PaginationProps) {
  const { page, totalCount, pageSize = DEFAULT_PAGE_SIZE, isPlaceholder, onPageChange } = props
  const pageCount = Math.max(1, Math.ceil(totalCount / pageSize))
  const isPastEnd = page > pageCount

  useEffect(() => {
    if (isPastEnd && !isPlaceholder) onPageChange(pageCount, { replace: true })
  }, [isPastEnd, isPlaceholder, pageCount, onPageChange])

  if (pageCount === 1 || isPastEnd) return null
  return (
    <nav aria-label={t`Pages`} className="flex items-center justify-between gap-2 print:hidden">
      <Button variant="secondary" disabled={page === 1} onClick={() => onPageChange(page - 1)}>
        <ChevronLeft aria-hidden /> {t`Previous`}
      </Button>
      <span className="text-center text-sm text-muted">
        {t`Page ${{ page: formatNumber(page) }} of ${{ pageCount: formatNumber(pageCount) }}`}
      </span>
      <Button
        variant="secondary"
        disabled={page >= pageCount}
        onClick={() => onPageChange(page + 1)}
      >
        {t`Next`} <ChevronRight aria-hidden />
      </Button>
    </nav>
  )
}
