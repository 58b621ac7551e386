import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { useUrlFilters } from '@/lib/useUrlFilters'

/** Carries the directory's search into the application form, as its city. */
export function StartChapterButton() {
  const city = useUrlFilters({ search: '' }).filters.search.trim()
  return (
    <Button asChild>
      <Link
        to={{ pathname: '/start-chapter', search: city && `?${new URLSearchParams({ city })}` }}
      >
        Start a New Chapter
      </Link>
    </Button>
  )
}
