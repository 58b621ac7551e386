import type { ComponentType } from 'react'
import type { RouteObject } from 'react-router-dom'
import { App } from '@/App'
import { RequireAuth } from '@/components/layout/RequireAuth'
import { RouteError, RouteErrorMessage } from '@/components/layout/RouteError'

export type RouteHandle = { modulePath?: string }

const routeModules = import.meta.glob<ComponentType>(
  ['./components/*/*{Page,Tab,Dashboard}.tsx', '!./components/{ui,layout}/*'],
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
  defineRoute('', 'home/HomePage'),
  defineRoute('mission', 'content/MissionPage'),
  defineRoute('how-it-works', 'content/HowItWorksPage'),
  defineRoute('help', 'content/HelpPage'),
  defineRoute('privacy', 'content/PrivacyPage'),
  defineRoute('terms', 'content/TermsPage'),
  defineRoute('code-of-conduct', 'content/CodeOfConductPage'),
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
  defineRoute('transparency', 'transparency/TransparencyPage'),
  defineRoute('community', 'community/CommunityPage'),
  defineRoute('contact', 'contact/ContactPage'),
  defineRoute('join', 'membership/JoinPage'),
  defineRoute('start-chapter', 'applications/StartChapterPage'),
  defineRoute('login', 'auth/LoginPage'),
  defineRoute('forgot-password', 'auth/ForgotPasswordPage'),
]

const mailedLinkRoutes: RouteObject[] = [
  defineRoute('register', 'auth/RegisterPage'),
  defineRoute('reset-password', 'auth/ResetPasswordPage'),
  defineRoute('confirm-email', 'auth/ConfirmEmailPage'),
  defineRoute('join/confirm', 'membership/ConfirmJoinPage'),
  defineRoute('membership', 'membership/MembershipPage'),
  defineRoute('start-chapter/confirm', 'applications/ConfirmApplicationPage'),
  defineRoute('rsvp/confirm', 'events/ConfirmRsvpPage'),
  defineRoute('rsvp/cancel', 'events/CancelRsvpPage'),
  defineRoute('subscription/confirm', 'newsletter/ConfirmSubscriptionPage'),
  defineRoute('unsubscribe/:token', 'newsletter/UnsubscribePage'),
]

const platformTabs: RouteObject[] = [
  defineRoute('', 'platform/PlatformOverviewTab'),
  defineRoute('admins', 'admins/AdminsTab'),
  defineRoute('chapters', 'chapter-management/ChaptersTab'),
  defineRoute('roles', 'roles/AdminRolesTab'),
  defineRoute('activity', 'platform/ActivityLogTab'),
  defineRoute('mail', 'platform/MailQueueTab'),
  defineRoute('inbox', 'contact/NationalInboxTab'),
  defineRoute('newsletter', 'newsletter/NewsletterTab'),
]

const chapterTabs: RouteObject[] = [
  defineRoute('', 'chapter-overview/ChapterOverviewTab'),
  {
    path: 'users',
    children: [
      defineRoute('', 'roster/RosterTab'),
      defineRoute('import', 'roster-import/RosterImportTab'),
    ],
  },
  {
    path: 'events',
    children: [
      defineRoute('', 'event-management/EventsTab'),
      defineRoute(':eventId', 'event-management/AttendeesTab'),
    ],
  },
  defineRoute('roles', 'roles/MemberRolesTab'),
  {
    path: 'reports',
    children: [
      defineRoute('', 'report-management/ReportsTab'),
      defineRoute(':reportId', 'report-management/ReportEditorTab'),
    ],
  },
  defineRoute('messages', 'broadcasts/MessagesTab'),
  defineRoute('inbox', 'contact/ChapterInboxTab'),
  defineRoute('posts', 'community/PostsTab'),
  defineRoute('settings', 'chapter-management/ChapterSettingsTab'),
]

/** A tab that fails leaves the dashboard's heading and its other tabs usable. */
function defineDashboard(path: string, moduleName: string, tabs: RouteObject[]): RouteObject {
  return defineRoute(path, moduleName, [{ ErrorBoundary: RouteErrorMessage, children: tabs }])
}

const signedInRoutes: RouteObject[] = [
  defineRoute('dashboard', 'dashboard/DashboardRedirectPage'),
  defineRoute('profile', 'profile/ProfilePage'),
  defineDashboard('admin/dashboard', 'dashboard/PlatformDashboard', platformTabs),
  defineDashboard('admin/chapter-dashboard', 'dashboard/ChapterDashboard', chapterTabs),
  // A super admin's view of any chapter's dashboard.
  defineDashboard('admin/chapters/:chapterId', 'dashboard/ChapterDashboard', chapterTabs),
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
          defineRoute('*', 'content/NotFoundPage'),
        ],
      },
    ],
  },
]
