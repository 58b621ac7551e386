import { cn } from '@/lib/cn'

/** html must come from the server's renderer, which escapes what the author typed. */
export function RichText({ html, className }: { html: string; className?: string }) {
  return <div className={cn('rich-text', className)} dangerouslySetInnerHTML={{ __html: html }} />
}
