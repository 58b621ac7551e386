import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Notice } from '@/components/ui/Notice'
import { getMailDelayedMessage, type MailReceipt } from '@/lib/mailReceipt'

/** Replaces a form that has sent a link. children says what the link does. */
export function MailSentNotice(props: { receipt: MailReceipt; children: ReactNode }) {
  const isDelayed = props.receipt.is_mail_delayed
  return (
    <FocusOnMount>
      <Notice tone={isDelayed ? 'warning' : 'success'} title={t`Check your e-mail`}>
        <p>{props.children}</p>
        {isDelayed && <p className="mt-2 font-semibold">{getMailDelayedMessage()}</p>}
      </Notice>
    </FocusOnMount>
  )
}
