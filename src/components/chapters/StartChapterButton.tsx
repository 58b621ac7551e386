import { Trans } from '@lingui/react/macro'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { useUrlFilters } from '@/lib/useUrlFilters'

/** Carries the directory's search into the application form, as its city. */
export function StartChapterButton() {
  const city = useUrlFilters({ search: '' }).filters.search.trim()
  return (
    <Button asChild>
      <Link
        to={{ pathname: '/start-chapter', search: city && `?${new URLSearchParams({ city })}` }}
      >
        <Trans>Start a New Chapter</Trans>
      </Link>
    </Button>
  )
}
