import { Helmet } from '@dr.pogodin/react-helmet'
import { t } from '@lingui/core/macro'
import { Suspense, useEffect, useRef, type ReactNode } from 'react'
import {
  Outlet,
  ScrollRestoration,
  useLocation,
  useNavigation,
  type Location,
} from 'react-router-dom'
import { createLazyComponent } from '@/components/ui/createLazyComponent'
import { LANGUAGES } from '@/data/languages'
import { getLanguage } from '@/lib/language'
import { useIsHydrated } from '@/lib/useIsHydrated'
import { Footer } from './Footer'
import { Header } from './Header'
import { PageTitle } from './PageTitle'
import { useNavigationGuard } from './useNavigationGuard'

// Loaded after the first render, not on first use: a toast must be able to report a lost connection.
const ToastArea = createLazyComponent(() => import('./ToastArea'))

/** Every full page load has the key "default", which would share one scroll offset among URLs. */
function getScrollKey({ key, pathname, search }: Location): string {
  return key === 'default' ? pathname + search : key
}

type SiteLayoutProps = { notificationBell: ReactNode; subscribeForm: ReactNode }

export function SiteLayout({ notificationBell, subscribeForm }: SiteLayoutProps) {
  const { pathname } = useLocation()
  const isNavigating = useNavigation().state !== 'idle'
  const isHydrated = useIsHydrated()
  const mainRef = useRef<HTMLElement>(null)
  const previousPathnameRef = useRef(pathname)
  useNavigationGuard()

  // A client-side navigation would otherwise leave keyboard focus on the link that was followed.
  useEffect(() => {
    if (previousPathnameRef.current !== pathname) mainRef.current?.focus({ preventScroll: true })
    previousPathnameRef.current = pathname
  }, [pathname])

  return (
    <>
      <Helmet htmlAttributes={{ lang: LANGUAGES[getLanguage()].locale }} />
      <PageTitle />
      <a
        href="#main"
        className="fixed top-2 left-2 z-50 bg-white px-4 py-3 font-semibold text-deep not-focus:sr-only"
        onClick={(event) => {
          // Following the link would replace the "#code=…" of a mailed link.
          event.preventDefault()
          mainRef.current?.focus()
        }}
      >
        {t`Skip to content`}
      </a>
      {isNavigating && <div className="fixed inset-x-0 top-0 z-50 h-1 animate-pulse bg-accent" />}
      <Header notificationBell={notificationBell} />
      {/* A full screen high, so that loading content never moves the footer within view. */}
      <main
        ref={mainRef}
        id="main"
        tabIndex={-1}
        className="min-h-[calc(100svh-6rem)] print:min-h-0"
      >
        <Outlet />
      </main>
      <Footer subscribeForm={subscribeForm} />
      <Suspense>{isHydrated && <ToastArea />}</Suspense>
      <ScrollRestoration getKey={getScrollKey} />
    </>
  )
}
