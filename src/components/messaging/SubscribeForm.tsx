import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useId, useRef, type FormEvent } from 'react'
import { Button } from '@/components/ui/Button'
import { ApiError } from '@/lib/api/errors'
import { useSubscribe } from '@/lib/api/messaging'
import { getMailDelayedMessage } from '@/lib/mailReceipt'
import { useIsHydrated } from '@/lib/useIsHydrated'

/** Part of every page's bundle, so it uses neither react-hook-form nor ui/Form. */
export function SubscribeForm() {
  const id = useId()
  const isHydrated = useIsHydrated()
  const { mutate, reset, data: receipt, error, isPending } = useSubscribe()
  // isPending changes only on the next render, which a double click can precede.
  const isSubmittingRef = useRef(false)
  const errorMessage = (error instanceof ApiError && error.fieldErrors.email) || error?.message

  function handleSubmit(event: FormEvent<HTMLFormElement>): void {
    event.preventDefault()
    if (isSubmittingRef.current) return
    isSubmittingRef.current = true
    const form = event.currentTarget
    const values = new FormData(form)
    mutate(
      { email: String(values.get('email')), website: String(values.get('website')) },
      { onSuccess: () => form.reset(), onSettled: () => (isSubmittingRef.current = false) },
    )
  }

  return (
    <form noValidate onSubmit={handleSubmit} onChange={() => !isPending && reset()}>
      <label htmlFor={id} className="mb-1.5 block font-semibold text-white">
        <Trans>Your e-mail address</Trans>
      </label>
      <div className="flex max-w-md gap-2">
        <input
          id={id}
          name="email"
          type="email"
          autoComplete="email"
          required
          aria-invalid={Boolean(error)}
          aria-describedby={error ? `${id}-error` : `${id}-hint`}
          className="min-h-11 w-full min-w-0 bg-white px-3 text-base text-strong"
        />
        {/* Before hydration, a submission would reload the page with the address in its URL. */}
        <Button
          type="submit"
          variant="inverse"
          disabled={!isHydrated}
          aria-disabled={isPending}
          className="shrink-0"
        >
          <Trans>Subscribe</Trans>
        </Button>
      </div>
      {/* The honeypot: people never see it, and the server drops a submission that fills it. */}
      <input hidden name="website" tabIndex={-1} autoComplete="off" />
      {error && (
        <p id={`${id}-error`} role="alert" className="mt-2 font-semibold text-accent">
          {errorMessage}
        </p>
      )}
      <p aria-live="polite" className="font-semibold text-white not-empty:mt-2">
        {receipt && t`Check your inbox for a link to confirm your subscription.`}
        {receipt?.is_mail_delayed && ` ${getMailDelayedMessage()}`}
      </p>
      <p id={`${id}-hint`} className="mt-2">
        <Trans>
          We keep only your address, to send you our newsletter. Unsubscribe at any time.
        </Trans>
      </p>
    </form>
  )
}
