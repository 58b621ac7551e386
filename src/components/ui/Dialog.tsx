import { t } from '@lingui/core/macro'
import * as RadixDialog from '@radix-ui/react-dialog'
import { X } from 'lucide-react'
import { useRef, useState, type ReactNode } from 'react'
import { cn } from '@/lib/cn'
import { listUnsavedForms } from '@/lib/openForms'
import { Button } from './Button'

type DialogProps = {
  title: string
  description?: ReactNode
  /** "drawer" slides out from the right edge. "wide" is centred, with room for a page. */
  placement?: 'center' | 'wide' | 'drawer'
  onClose: () => void
  children: ReactNode
}

const EDITABLE_FIELD_SELECTOR = ':is(input, textarea):read-write, select'

/** Skipped on a touch screen, where the on-screen keyboard would cover the dialog's text. */
function focusFirstField(event: Event): void {
  const field = (event.target as HTMLElement).querySelector<HTMLElement>(EDITABLE_FIELD_SELECTOR)
  if (!field || window.matchMedia('(pointer: coarse)').matches) return
  event.preventDefault()
  field.focus({ preventScroll: true })
}

/** Falls back to the main element if opener was unmounted while the dialog was open. */
function restoreFocus(opener: HTMLElement | null): void {
  if (opener?.isConnected) opener.focus()
  else document.querySelector('main')?.focus({ preventScroll: true })
}

/** A modal dialog, open for as long as it is rendered. It asks before it discards a typed form. */
export function Dialog({ title, description, placement, onClose, children }: DialogProps) {
  const [opener] = useState(() => document.activeElement as HTMLElement | null)
  const isDrawer = placement === 'drawer'
  const contentRef = useRef<HTMLDivElement>(null)

  async function requestClose(): Promise<void> {
    const form = listUnsavedForms().find(({ elementRef }) =>
      contentRef.current?.contains(elementRef.current),
    )
    if (!form || (await form.confirmDiscard())) onClose()
  }

  return (
    <RadixDialog.Root open onOpenChange={requestClose}>
      <RadixDialog.Portal>
        <RadixDialog.Overlay
          className={cn(
            'fixed inset-0 z-50 grid grid-cols-1 overflow-y-auto bg-deep/60',
            isDrawer
              ? 'justify-items-end overflow-x-hidden'
              : // At the top of a narrow screen, the title and close button are above the toasts.
                'items-start justify-items-center p-3 xl:items-center',
          )}
        >
          <RadixDialog.Content
            ref={contentRef}
            className={cn(
              'w-full bg-white',
              isDrawer
                ? 'max-w-80 motion-safe:transition-transform starting:translate-x-full'
                : 'max-w-xl border-t-4 border-action',
              placement === 'wide' && 'max-w-4xl',
            )}
            {...(!description && { 'aria-describedby': undefined })}
            // A stray tap beside a form must not discard what was typed.
            onInteractOutside={(event) => !isDrawer && event.preventDefault()}
            onOpenAutoFocus={focusFirstField}
            onCloseAutoFocus={() => restoreFocus(opener)}
          >
            <div className="flex items-center justify-between gap-3 border-b py-2 pr-2 pl-5">
              <RadixDialog.Title className="my-1.5 line-clamp-2 min-w-0 text-xl">
                {title}
              </RadixDialog.Title>
              <Button variant="quiet" size="icon" aria-label={t`Close`} onClick={requestClose}>
                <X aria-hidden />
              </Button>
            </div>
            <div className={cn('flex flex-col gap-4 p-5', !isDrawer && 'ignore-early-taps')}>
              {description && <RadixDialog.Description>{description}</RadixDialog.Description>}
              {children}
            </div>
          </RadixDialog.Content>
        </RadixDialog.Overlay>
      </RadixDialog.Portal>
    </RadixDialog.Root>
  )
}
