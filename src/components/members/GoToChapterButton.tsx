import { Trans } from '@lingui/react/macro'
import type { ComponentProps } from 'react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'

type GoToChapterButtonProps = ComponentProps<typeof Button> & { slug: string; chapterName: string }

export function GoToChapterButton({ slug, chapterName, ...buttonProps }: GoToChapterButtonProps) {
  return (
    <Button asChild {...buttonProps}>
      <Link to={`/chapters/${slug}`}>
        <Trans>Go to {chapterName}</Trans>
      </Link>
    </Button>
  )
}
