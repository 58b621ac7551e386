import { t } from '@lingui/core/macro'
import { Share2 } from 'lucide-react'
import { shareLink } from '@/lib/sharing'
import { Button, type ButtonProps } from './Button'

type ShareButtonProps = { title: string; path: string; size?: ButtonProps['size'] }

/** Styled for a PageHeader. */
export function ShareButton({ title, path, size }: ShareButtonProps) {
  return (
    <Button variant="inverse" size={size} onClick={() => shareLink(title, path)}>
      <Share2 aria-hidden /> <span className="max-sm:sr-only">{t`Share`}</span>
    </Button>
  )
}
