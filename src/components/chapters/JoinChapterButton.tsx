import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { UserPlus } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import type { Chapter } from '@/lib/api/chapters'

export function JoinChapterButton({ chapter }: { chapter: Pick<Chapter, 'slug' | 'name'> }) {
  const chapterName = chapter.name
  return (
    <Button asChild>
      <Link to={`/join?chapter=${chapter.slug}`} aria-label={t`Join ${chapterName}`}>
        <UserPlus aria-hidden /> <Trans>Join</Trans>
      </Link>
    </Button>
  )
}
