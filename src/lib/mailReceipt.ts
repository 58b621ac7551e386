import { t } from '@lingui/core/macro'
import { toast } from './toast'

export type MailReceipt = { is_mail_delayed: boolean }

export function getMailDelayedMessage(): string {
  return t`Our e-mail is delayed just now. The message is saved and will be sent as soon as possible.`
}

/** Confirms an action that sends mail, and says so if delivery is failing. */
export function showMailToast(message: string, receipt: MailReceipt): void {
  if (receipt.is_mail_delayed) toast.warning(message, { description: getMailDelayedMessage() })
  else toast.success(message)
}
