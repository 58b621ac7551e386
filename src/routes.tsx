/**
 * The route table, which adminRoutes.tsx continues. The router, the tabs and the prerendered pages
 * are built from it, and through the build's manifest so are the link previews and the sitemap.
 */
import type { Page } from '@/types/routes'

export const PUBLIC_PAGES: Page[] = [
  {
    path: '',
    load: () => import('@/components/site/home/HomePage'),
    isInSitemap: true,
    preloads: ['/api/stats'],
  },
  { path: 'mission', load: () => import('@/components/site/MissionPage'), isInSitemap: true },
  {
    path: 'how-it-works',
    load: () => import('@/components/site/HowItWorksPage'),
    isInSitemap: true,
  },
  {
    path: 'about',
    load: () => import('@/components/site/AboutPage'),
    isInSitemap: true,
    pageSlug: 'about',
  },
  { path: 'help', load: () => import('@/components/site/HelpPage'), isInSitemap: true },
  { path: 'data', load: () => import('@/components/site/DataPage'), isInSitemap: true },
  {
    path: 'privacy',
    load: () => import('@/components/privacy/PrivacyPage'),
    isInSitemap: true,
    pageSlug: 'privacy',
  },
  {
    path: 'terms',
    load: () => import('@/components/site/TermsPage'),
    isInSitemap: true,
    pageSlug: 'terms',
  },
  {
    path: 'code-of-conduct',
    load: () => import('@/components/site/CodeOfConductPage'),
    isInSitemap: true,
    pageSlug: 'code-of-conduct',
  },
  {
    path: 'chapters',
    load: () => import('@/components/chapters/ChaptersPage'),
    isInSitemap: true,
    preloads: ['/api/chapters', '/api/site'],
    subpages: [
      {
        path: ':slug',
        load: () => import('@/components/chapters/ChapterPage'),
        isInSitemap: true,
        recordType: 'chapter',
      },
      { path: ':slug/poster', load: () => import('@/components/chapters/ChapterPosterPage') },
    ],
  },
  {
    path: 'events',
    load: () => import('@/components/events/EventsPage'),
    isInSitemap: true,
    preloads: ['/api/events?period=upcoming&page=1&page_size=12'],
    subpages: [
      {
        path: ':eventId',
        load: () => import('@/components/events/EventPage'),
        isInSitemap: true,
        recordType: 'event',
      },
      { path: ':eventId/poster', load: () => import('@/components/events/EventPosterPage') },
    ],
  },
  {
    path: 'reports',
    load: () => import('@/components/reports/ReportsPage'),
    isInSitemap: true,
    preloads: ['/api/reports?page=1&page_size=24'],
    subpages: [
      {
        path: ':reportId',
        load: () => import('@/components/reports/ReportPage'),
        isInSitemap: true,
        recordType: 'report',
      },
    ],
  },
  {
    path: 'rti',
    load: () => import('@/components/rti/guide/RtiGuidePage'),
    isInSitemap: true,
    subpages: [
      {
        path: 'letter',
        load: () => import('@/components/rti/letters/LetterBuilderPage'),
        isInSitemap: true,
      },
      {
        path: 'deadlines',
        load: () => import('@/components/rti/guide/DeadlineCalculatorPage'),
        isInSitemap: true,
      },
      {
        path: 'scoreboard',
        load: () => import('@/components/rti/scoreboard/ScoreboardPage'),
        isInSitemap: true,
        preloads: ['/api/rti/scoreboard?group=authority&page=1'],
      },
      {
        path: 'requests',
        load: () => import('@/components/rti/requests/PublicRequestsPage'),
        isInSitemap: true,
        preloads: ['/api/rti/requests?page=1&page_size=24'],
      },
      {
        path: 'requests/:requestId',
        load: () => import('@/components/rti/requests/PublicRequestPage'),
        isInSitemap: true,
        recordType: 'rti_request',
      },
    ],
  },
  {
    path: 'transparency',
    load: () => import('@/components/analytics/TransparencyPage'),
    isInSitemap: true,
    preloads: ['/api/transparency'],
  },
  {
    path: 'community',
    load: () => import('@/components/community/CommunityPage'),
    isInSitemap: true,
    preloads: ['/api/community/activity', '/api/community/posts?page=1&page_size=10'],
  },
  { path: 'contact', load: () => import('@/components/contact/ContactPage'), isInSitemap: true },
  {
    path: 'join',
    load: () => import('@/components/members/JoinPage'),
    preloads: ['/api/chapter-names'],
  },
  {
    path: 'start-chapter',
    load: () => import('@/components/chapters/applications/StartChapterPage'),
  },
  { path: 'login', load: () => import('@/components/accounts/LoginPage') },
  { path: 'forgot-password', load: () => import('@/components/accounts/ForgotPasswordPage') },

  // Pages that a mailed link opens.
  { path: 'register', load: () => import('@/components/accounts/RegisterPage') },
  { path: 'reset-password', load: () => import('@/components/accounts/ResetPasswordPage') },
  { path: 'confirm-email', load: () => import('@/components/accounts/ConfirmEmailPage') },
  { path: 'join/confirm', load: () => import('@/components/members/ConfirmJoinPage') },
  { path: 'join/status', load: () => import('@/components/members/JoinStatusPage') },
  { path: 'membership', load: () => import('@/components/members/MembershipPage') },
  {
    path: 'start-chapter/confirm',
    load: () => import('@/components/chapters/applications/ConfirmApplicationPage'),
  },
  { path: 'rsvp/confirm', load: () => import('@/components/events/ConfirmRsvpPage') },
  { path: 'rsvp/status', load: () => import('@/components/events/RsvpStatusPage') },
  { path: 'rsvp/cancel', load: () => import('@/components/events/CancelRsvpPage') },
  {
    path: 'subscription/confirm',
    load: () => import('@/components/messaging/ConfirmSubscriptionPage'),
  },
  { path: 'unsubscribe/:token', load: () => import('@/components/messaging/UnsubscribePage') },

  { path: '*', load: () => import('@/components/site/NotFoundPage') },
]
