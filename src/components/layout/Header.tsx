import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { LogIn, Menu } from 'lucide-react'
import { Suspense, useState, useSyncExternalStore, type ReactNode } from 'react'
import { Button } from '@/components/ui/Button'
import { createLazyComponent, ReloadIconButton } from '@/components/ui/createLazyComponent'
import { Link } from '@/components/ui/Link'
import { DESKTOP_LINKS, TAGLINE } from '@/data/navigation'
import { useAuth } from '@/lib/auth/useAuth'
import { cn } from '@/lib/cn'
import { Brand } from './Brand'
import { LanguageSwitch } from './LanguageSwitch'
import { MobileMenu } from './MobileMenu'
import { NavigationLinks } from './NavigationLinks'

const AccountMenu = createLazyComponent(() => import('./AccountMenu'), ReloadIconButton)

const COMPACT_SCROLL_OFFSET_PX = 20

function subscribeToScroll(listener: () => void): () => void {
  window.addEventListener('scroll', listener, { passive: true })
  return () => window.removeEventListener('scroll', listener)
}

export function Header({ notificationBell }: { notificationBell: ReactNode }) {
  const { status, user } = useAuth()
  const [isMenuOpen, setIsMenuOpen] = useState(false)
  const isCompact = useSyncExternalStore(
    subscribeToScroll,
    () => window.scrollY > COMPACT_SCROLL_OFFSET_PX,
    () => false,
  )

  return (
    // The header keeps its height while the bar inside it shrinks, so the page does not shift.
    // Its negative offset is the height of the tagline strip, which scrolls away.
    <header className="pointer-events-none sticky -top-8 z-40 h-24 *:pointer-events-auto lg:h-28 print:hidden">
      <div className="bg-deep text-white">
        <div className="site-container flex h-8 items-center gap-4">
          <p className="caption mr-auto max-sm:hidden">{i18n._(TAGLINE)}</p>
          <p className="text-xs max-lg:hidden">{t`A non-profit volunteer movement in India`}</p>
          <Link
            to="/rti"
            className="shrink-0 text-xs leading-8 font-semibold underline max-sm:mr-auto"
          >
            {t`File an RTI`}
          </Link>
          <LanguageSwitch />
        </div>
      </div>
      <div className="border-b-2 border-deep bg-white" data-compact={isCompact}>
        <div
          className={cn(
            'site-container flex items-center gap-1 motion-safe:transition-[height] lg:gap-4 xl:gap-10',
            isCompact ? 'h-14' : 'h-15.5 lg:h-19.5',
          )}
        >
          <div className="text-deep">
            <Brand />
          </div>
          <nav aria-label={t`Main`} className="flex self-stretch max-lg:hidden">
            <NavigationLinks
              links={DESKTOP_LINKS}
              linkClassName="border-b-3 px-2.5 pt-0.75 text-[0.9375rem] xl:px-4"
            />
          </nav>
          <div className="ml-auto flex items-center sm:gap-1">
            {status === 'anonymous' && (
              <>
                <Button asChild className="whitespace-nowrap max-[22.5rem]:px-2 lg:hidden">
                  <Link to="/join">{t`Join`}</Link>
                </Button>
                <Button asChild variant="secondary" className="max-lg:hidden">
                  <Link to="/login">
                    <LogIn aria-hidden /> {t`Sign in`}
                  </Link>
                </Button>
              </>
            )}
            {user && (
              <Suspense>
                {notificationBell}
                <AccountMenu user={user} />
              </Suspense>
            )}
            <Button
              variant="quiet"
              size="icon"
              className="-mr-2 lg:hidden"
              aria-label={t`Open menu`}
              aria-haspopup="dialog"
              onClick={() => setIsMenuOpen(true)}
            >
              <Menu aria-hidden />
            </Button>
          </div>
        </div>
      </div>
      {isMenuOpen && <MobileMenu onClose={() => setIsMenuOpen(false)} />}
    </header>
  )
}
