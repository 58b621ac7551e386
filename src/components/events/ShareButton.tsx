import { Share2 } from 'lucide-react'
import { Button, type ButtonProps } from '@/components/ui/Button'
import { shareLink } from './sharing'

type ShareButtonProps = { title: string; path: string; size?: ButtonProps['size'] }

/** Styled for a PageHeader. */
export function ShareButton({ title, path, size }: ShareButtonProps) {
  return (
    <Button variant="inverse" size={size} onClick={() => shareLink(title, path)}>
      <Share2 aria-hidden /> Share
    </Button>
  )
}
