import { MessageCircle } from 'lucide-react'
import { buildWhatsAppUrl } from '@/lib/whatsApp'
import { Button, type ButtonProps } from './Button'

type WhatsAppButtonProps = ButtonProps & {
  text: string
  /** Without one, the user picks a chat. */
  phone?: string
}

export function WhatsAppButton({ text, phone, children, ...props }: WhatsAppButtonProps) {
  return (
    <Button asChild variant="secondary" {...props}>
      <a href={buildWhatsAppUrl(text, phone)} target="_blank" rel="noreferrer">
        <MessageCircle aria-hidden /> {children ?? 'WhatsApp'}
      </a>
    </Button>
  )
}
