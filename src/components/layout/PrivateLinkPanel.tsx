import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'
import { useLocation } from 'react-router-dom'
import { CopyField } from '@/components/ui/CopyField'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'

/** Offers the current page's URL, whose fragment has a private code. children says what it does. */
export function PrivateLinkPanel({ children }: { children: ReactNode }) {
  const { pathname, hash } = useLocation()
  const url = location.origin + pathname + hash
  return (
    <section className="flex flex-col gap-3 border p-4">
      <h2 className="text-lg">{t`Keep this link`}</h2>
      <p className="text-sm leading-6">
        {children} {t`We cannot send it to you again. Share it only with someone you trust.`}
      </p>
      <CopyField label={t`Your private link`} url={url} />
      <WhatsAppButton className="self-start" text={t`My private Civic Transparency link: ${url}`}>
        {t`Save it in WhatsApp`}
      </WhatsAppButton>
    </section>
  )
}
