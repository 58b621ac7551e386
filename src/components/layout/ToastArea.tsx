import { t } from '@lingui/core/macro'
import { useEffect, type CSSProperties } from 'react'
// eslint-disable-next-line no-restricted-imports -- This is the one module that loads sonner.
import { toast, Toaster } from 'sonner'
import { connectToaster } from '@/lib/toast'

const TOAST_DURATION_MS = 4000
// Toasts start below the header, so that they never cover its controls.
const TOAST_OFFSET = { top: 120 }
const MOBILE_TOAST_OFFSET = { top: 100 }
const TOAST_STYLE = {
  fontFamily: 'inherit',
  '--border-radius': 0,
  '--normal-border': 'var(--color-control)',
  '--normal-text': 'var(--color-strong)',
} as CSSProperties

export default function ToastArea() {
  useEffect(() => connectToaster(toast), [])
  return (
    <Toaster
      position="top-right"
      containerAriaLabel={t`Notifications`}
      duration={TOAST_DURATION_MS}
      offset={TOAST_OFFSET}
      mobileOffset={MOBILE_TOAST_OFFSET}
      style={TOAST_STYLE}
      toastOptions={{ style: { boxShadow: 'none', fontSize: 14, pointerEvents: 'none' } }}
    />
  )
}
