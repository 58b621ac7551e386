import { t } from '@lingui/core/macro'
import { X } from 'lucide-react'
import { useEffect, useRef } from 'react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { MAIN_LINKS } from '@/data/navigation'
import { useAuth } from '@/lib/auth/useAuth'
import { NavigationLinks } from './NavigationLinks'

/** A native dialog, which opens without a connection: ui/Dialog would need its own download. */
export function MobileMenu({ onClose }: { onClose: () => void }) {
  const { user } = useAuth()
  const dialogRef = useRef<HTMLDialogElement>(null)
  const closeDialog = () => dialogRef.current?.close()
  useEffect(() => dialogRef.current?.showModal(), [])

  return (
    <dialog
      ref={dialogRef}
      aria-label={t`Menu`}
      className="size-full max-h-none max-w-none overflow-x-hidden overscroll-contain bg-deep/60 text-inherit backdrop:bg-transparent"
      onClose={onClose}
      onClick={({ target, currentTarget }) => target === currentTarget && closeDialog()}
    >
      <div className="ml-auto flex min-h-full max-w-80 flex-col bg-white motion-safe:transition-transform starting:translate-x-full">
        <div className="flex items-center justify-between border-b py-2 pr-2 pl-5">
          <h2 className="text-xl">{t`Menu`}</h2>
          <Button variant="quiet" size="icon" aria-label={t`Close`} onClick={closeDialog}>
            <X aria-hidden />
          </Button>
        </div>
        <nav aria-label={t`Main`} className="mt-2">
          <NavigationLinks
            links={MAIN_LINKS}
            linkClassName="min-h-12 gap-3 border-l-3 px-5"
            onNavigate={closeDialog}
          />
        </nav>
        <div className="m-5 flex flex-col gap-2">
          {!user && (
            <Button asChild variant="secondary" onClick={closeDialog}>
              <Link to="/login">{t`Sign in`}</Link>
            </Button>
          )}
          <Button asChild onClick={closeDialog}>
            {user ? (
              <Link to="/dashboard">{t`Dashboard`}</Link>
            ) : (
              <Link to="/login">{t`Admin Login`}</Link>
            )}
          </Button>
        </div>
      </div>
    </dialog>
  )
}
