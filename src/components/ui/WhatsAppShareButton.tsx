import type { ButtonProps } from './Button'
import { WhatsAppButton } from './WhatsAppButton'

type WhatsAppShareButtonProps = { lines: string[]; path: string; size?: ButtonProps['size'] }

/** Opens WhatsApp with lines and the page's address. Styled for a PageHeader. */
export function WhatsAppShareButton({ lines, path, size }: WhatsAppShareButtonProps) {
  return (
    <WhatsAppButton
      variant="inverse"
      size={size}
      text={[...lines, location.origin + path].join('\n')}
    >
      Share on WhatsApp
    </WhatsAppButton>
  )
}
