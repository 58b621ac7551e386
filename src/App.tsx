import { HelmetProvider, type HelmetServerState } from '@dr.pogodin/react-helmet'
import { i18n } from '@lingui/core'
import { I18nProvider } from '@lingui/react'
import { QueryClientProvider } from '@tanstack/react-query'
import { useEffect, useState, type ReactNode } from 'react'
import { SiteLayout } from '@/components/layout/SiteLayout'
import { SubscribeForm } from '@/components/messaging/SubscribeForm'
import { createLazyComponent, ReloadIconButton } from '@/components/ui/createLazyComponent'
import { createQueryClient } from '@/lib/api/queryClient'
import { AuthProvider } from '@/lib/auth/AuthProvider'

const NotificationBell = createLazyComponent(
  () => import('@/components/messaging/notifications/NotificationBell'),
  ReloadIconButton,
)

type AppProvidersProps = {
  children: ReactNode
  onHelmetState?: (state: HelmetServerState) => void
}

export function AppProviders({ children, onHelmetState }: AppProvidersProps) {
  const [queryClient] = useState(createQueryClient)
  // The server answers in the page's language.
  useEffect(() => i18n.on('change', () => void queryClient.invalidateQueries()), [queryClient])
  return (
    <HelmetProvider onServerState={onHelmetState}>
      <QueryClientProvider client={queryClient}>
        <I18nProvider i18n={i18n}>{children}</I18nProvider>
      </QueryClientProvider>
    </HelmetProvider>
  )
}

/** The root route. It hands the layout the feature components that the layout may not import. */
export function App() {
  return (
    <AuthProvider>
      <SiteLayout notificationBell={<NotificationBell />} subscribeForm={<SubscribeForm />} />
    </AuthProvider>
  )
}
