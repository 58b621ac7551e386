/** Sonner's toast function, without its code: layout/ToastArea loads that after the first render. */
import type { ReactNode } from 'react'
import type { ExternalToast, toast as sonnerToast } from 'sonner'

type ToastType = 'message' | 'success' | 'info' | 'warning' | 'error'

let resolveToaster: (toaster: typeof sonnerToast) => void
const mountedToaster = new Promise<typeof sonnerToast>((resolve) => (resolveToaster = resolve))

/** Shows the toasts requested so far, and all later ones, with toaster. */
export function connectToaster(toaster: typeof sonnerToast): void {
  resolveToaster(toaster)
}

function createToastFunction(type: ToastType) {
  return (message: ReactNode, options?: ExternalToast): void =>
    void mountedToaster.then((toaster) => toaster[type](message, options))
}

export const toast = {
  message: createToastFunction('message'),
  success: createToastFunction('success'),
  info: createToastFunction('info'),
  warning: createToastFunction('warning'),
  error: createToastFunction('error'),
}
