import { t } from '@lingui/core/macro'
import { buildPageUrl } from '@/lib/language'
import type { ButtonProps } from './Button'
import { WhatsAppButton } from './WhatsAppButton'

type WhatsAppShareButtonProps = { lines: string[]; path: string; size?: ButtonProps['size'] }

/** Opens WhatsApp with lines and the page's address. Styled for a PageHeader. */
export function WhatsAppShareButton({ lines, path, size }: WhatsAppShareButtonProps) {
  return (
    <WhatsAppButton variant="inverse" size={size} text={[...lines, buildPageUrl(path)].join('\n')}>
      {t`Share on WhatsApp`}
    </WhatsAppButton>
  )
}
