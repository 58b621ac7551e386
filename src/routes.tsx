import type { ComponentType } from 'react'
import type { RouteObject } from 'react-router-dom'
import { App } from '@/App'
import { RequireAuth } from '@/components/layout/RequireAuth'
import { RouteError, RouteErrorMessage } from '@/components/layout/RouteError'

export type RouteHandle = { modulePath?: string }

const routeModules = import.meta.glob<ComponentType>(
  ['./components/**/*{Page,Tab,Dashboard}.tsx', '!./components/{ui,layout}/*'],
  { import: 'default' },
)

/** A route whose component is its own chunk. Prerendering preloads the chunk by modulePath. */
function defineRoute(path: string, moduleName: string, children?: RouteObject[]): RouteObject {
  const modulePath = `components/${moduleName}.tsx`
  const loadComponent = routeModules[`./${modulePath}`]
  if (!loadComponent) throw new Error(`moduleName ${moduleName} matches no route module`)
  const route = { lazy: async () => ({ Component: await loadComponent() }), handle: { modulePath } }
  return path === '' ? { ...route, index: true } : { ...route, path, children }
}

const publicRoutes: RouteObject[] = [
  defineRoute('', 'site/home/HomePage'),
  defineRoute('mission', 'site/MissionPage'),
  defineRoute('how-it-works', 'site/HowItWorksPage'),
  defineRoute('help', 'site/HelpPage'),
  defineRoute('privacy', 'privacy/PrivacyPage'),
  defineRoute('terms', 'site/TermsPage'),
  defineRoute('code-of-conduct', 'site/CodeOfConductPage'),
  {
    path: 'chapters',
    children: [
      defineRoute('', 'chapters/ChaptersPage'),
      defineRoute(':slug', 'chapters/ChapterPage'),
    ],
  },
  {
    path: 'events',
    children: [defineRoute('', 'events/EventsPage'), defineRoute(':eventId', 'events/EventPage')],
  },
  {
    path: 'reports',
    children: [
      defineRoute('', 'reports/ReportsPage'),
      defineRoute(':reportId', 'reports/ReportPage'),
    ],
  },
  defineRoute('transparency', 'analytics/TransparencyPage'),
  defineRoute('community', 'community/CommunityPage'),
  defineRoute('contact', 'contact/ContactPage'),
  defineRoute('join', 'members/JoinPage'),
  defineRoute('start-chapter', 'chapters/applications/StartChapterPage'),
  defineRoute('login', 'accounts/LoginPage'),
  defineRoute('forgot-password', 'accounts/ForgotPasswordPage'),
]

const mailedLinkRoutes: RouteObject[] = [
  defineRoute('register', 'accounts/RegisterPage'),
  defineRoute('reset-password', 'accounts/ResetPasswordPage'),
  defineRoute('confirm-email', 'accounts/ConfirmEmailPage'),
  defineRoute('join/confirm', 'members/ConfirmJoinPage'),
  defineRoute('membership', 'members/MembershipPage'),
  defineRoute('start-chapter/confirm', 'chapters/applications/ConfirmApplicationPage'),
  defineRoute('rsvp/confirm', 'events/ConfirmRsvpPage'),
  defineRoute('rsvp/cancel', 'events/CancelRsvpPage'),
  defineRoute('subscription/confirm', 'messaging/ConfirmSubscriptionPage'),
  defineRoute('unsubscribe/:token', 'messaging/UnsubscribePage'),
]

const platformTabs: RouteObject[] = [
  defineRoute('', 'analytics/admin/PlatformOverviewTab'),
  defineRoute('admins', 'accounts/admin/AdminsTab'),
  defineRoute('chapters', 'chapters/admin/ChaptersTab'),
  defineRoute('roles', 'accounts/admin/AdminRolesTab'),
  defineRoute('activity', 'analytics/admin/ActivityLogTab'),
  defineRoute('mail', 'messaging/admin/MailQueueTab'),
  defineRoute('inbox', 'contact/admin/NationalInboxTab'),
  defineRoute('newsletter', 'messaging/admin/NewsletterTab'),
]

const chapterTabs: RouteObject[] = [
  defineRoute('', 'analytics/admin/ChapterOverviewTab'),
  {
    path: 'users',
    children: [
      defineRoute('', 'members/admin/RosterTab'),
      defineRoute('import', 'members/admin/import/RosterImportTab'),
    ],
  },
  {
    path: 'events',
    children: [
      defineRoute('', 'events/admin/EventsTab'),
      defineRoute(':eventId', 'events/admin/AttendeesTab'),
    ],
  },
  defineRoute('roles', 'members/admin/MemberRolesTab'),
  {
    path: 'reports',
    children: [
      defineRoute('', 'reports/admin/ReportsTab'),
      defineRoute(':reportId', 'reports/admin/ReportEditorTab'),
    ],
  },
  defineRoute('messages', 'messaging/admin/MessagesTab'),
  defineRoute('inbox', 'contact/admin/ChapterInboxTab'),
  defineRoute('posts', 'community/admin/PostsTab'),
  defineRoute('settings', 'chapters/admin/ChapterSettingsTab'),
]

/** A tab that fails leaves the dashboard's heading and its other tabs usable. */
function defineDashboard(path: string, moduleName: string, tabs: RouteObject[]): RouteObject {
  return defineRoute(path, moduleName, [{ ErrorBoundary: RouteErrorMessage, children: tabs }])
}

const signedInRoutes: RouteObject[] = [
  defineRoute('dashboard', 'layout/dashboard/DashboardRedirectPage'),
  defineRoute('profile', 'accounts/profile/ProfilePage'),
  defineDashboard('admin/dashboard', 'layout/dashboard/PlatformDashboard', platformTabs),
  defineDashboard('admin/chapter-dashboard', 'layout/dashboard/ChapterDashboard', chapterTabs),
  // A super admin's view of any chapter's dashboard.
  defineDashboard('admin/chapters/:chapterId', 'layout/dashboard/ChapterDashboard', chapterTabs),
]

export const routes: RouteObject[] = [
  {
    path: '/',
    Component: App,
    ErrorBoundary: RouteError,
    children: [
      {
        // A second boundary, so that a failed page keeps the header and footer.
        ErrorBoundary: RouteError,
        children: [
          ...publicRoutes,
          ...mailedLinkRoutes,
          { Component: RequireAuth, children: signedInRoutes },
          defineRoute('*', 'site/NotFoundPage'),
        ],
      },
    ],
  },
]
