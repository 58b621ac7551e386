/**
 * The route table. The router, the dashboards' tabs and the prerendered pages are built from it,
 * and through the build's manifest so are the server's link previews and sitemap.
 */
import {
  CalendarDays,
  ChartColumn,
  FileText,
  History,
  Inbox,
  KeyRound,
  MapPin,
  MessagesSquare,
  Newspaper,
  Send,
  Settings,
  UserCog,
  Users,
} from 'lucide-react'
import type { DashboardTab, Page } from '@/types/routes'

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
  { path: 'help', load: () => import('@/components/site/HelpPage'), isInSitemap: true },
  { path: 'privacy', load: () => import('@/components/privacy/PrivacyPage'), isInSitemap: true },
  { path: 'terms', load: () => import('@/components/site/TermsPage'), isInSitemap: true },
  {
    path: 'code-of-conduct',
    load: () => import('@/components/site/CodeOfConductPage'),
    isInSitemap: true,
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
        preloads: ['/api/chapters', '/api/site'],
      },
    ],
  },
  {
    path: 'events',
    load: () => import('@/components/events/EventsPage'),
    isInSitemap: true,
    subpages: [
      {
        path: ':eventId',
        load: () => import('@/components/events/EventPage'),
        isInSitemap: true,
        recordType: 'event',
      },
    ],
  },
  {
    path: 'reports',
    load: () => import('@/components/reports/ReportsPage'),
    isInSitemap: true,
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
    path: 'transparency',
    load: () => import('@/components/analytics/TransparencyPage'),
    isInSitemap: true,
    preloads: ['/api/transparency'],
  },
  {
    path: 'community',
    load: () => import('@/components/community/CommunityPage'),
    isInSitemap: true,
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
  { path: 'membership', load: () => import('@/components/members/MembershipPage') },
  {
    path: 'start-chapter/confirm',
    load: () => import('@/components/chapters/applications/ConfirmApplicationPage'),
  },
  { path: 'rsvp/confirm', load: () => import('@/components/events/ConfirmRsvpPage') },
  { path: 'rsvp/cancel', load: () => import('@/components/events/CancelRsvpPage') },
  {
    path: 'subscription/confirm',
    load: () => import('@/components/messaging/ConfirmSubscriptionPage'),
  },
  { path: 'unsubscribe/:token', load: () => import('@/components/messaging/UnsubscribePage') },

  { path: '*', load: () => import('@/components/site/NotFoundPage') },
]

const PLATFORM_TABS: DashboardTab[] = [
  {
    path: '',
    load: () => import('@/components/analytics/admin/PlatformOverviewTab'),
    label: 'Overview',
    icon: ChartColumn,
  },
  {
    path: 'admins',
    load: () => import('@/components/accounts/admin/AdminsTab'),
    label: 'Admin Management',
    icon: UserCog,
  },
  {
    path: 'chapters',
    load: () => import('@/components/chapters/admin/ChaptersTab'),
    label: 'Chapter Management',
    icon: MapPin,
  },
  {
    path: 'roles',
    load: () => import('@/components/accounts/admin/AdminRolesTab'),
    label: 'Role Management',
    icon: KeyRound,
  },
  {
    path: 'activity',
    load: () => import('@/components/analytics/admin/ActivityLogTab'),
    label: 'Activity log',
    icon: History,
  },
  {
    path: 'mail',
    load: () => import('@/components/messaging/admin/MailQueueTab'),
    label: 'Mail queue',
    icon: Send,
  },
  {
    path: 'inbox',
    load: () => import('@/components/contact/admin/NationalInboxTab'),
    label: 'Inbox',
    icon: Inbox,
  },
  {
    path: 'newsletter',
    load: () => import('@/components/messaging/admin/NewsletterTab'),
    label: 'Newsletter',
    icon: Newspaper,
  },
]

const CHAPTER_TABS: DashboardTab[] = [
  {
    path: '',
    load: () => import('@/components/analytics/admin/ChapterOverviewTab'),
    label: 'Overview',
    icon: ChartColumn,
  },
  {
    path: 'users',
    load: () => import('@/components/members/admin/RosterTab'),
    label: 'User Management',
    icon: Users,
    permissions: ['manage_users'],
    subpages: [
      { path: 'import', load: () => import('@/components/members/admin/import/RosterImportTab') },
    ],
  },
  {
    path: 'events',
    load: () => import('@/components/events/admin/EventsTab'),
    label: 'Events',
    icon: CalendarDays,
    permissions: ['manage_events', 'view_attendees'],
    subpages: [{ path: ':eventId', load: () => import('@/components/events/admin/AttendeesTab') }],
  },
  {
    path: 'roles',
    load: () => import('@/components/members/admin/MemberRolesTab'),
    label: 'Roles & Permissions',
    icon: KeyRound,
    permissions: ['manage_users'],
  },
  {
    path: 'reports',
    load: () => import('@/components/reports/admin/ReportsTab'),
    label: 'Reports',
    icon: FileText,
    permissions: ['view_reports', 'manage_content', 'moderate_content'],
    subpages: [
      { path: ':reportId', load: () => import('@/components/reports/admin/ReportEditorTab') },
    ],
  },
  {
    path: 'messages',
    load: () => import('@/components/messaging/admin/MessagesTab'),
    label: 'Messages',
    icon: Send,
    permissions: ['manage_users', 'manage_events', 'send_notifications'],
  },
  {
    path: 'inbox',
    load: () => import('@/components/contact/admin/ChapterInboxTab'),
    label: 'Inbox',
    icon: Inbox,
    permissions: ['manage_users'],
  },
  {
    path: 'posts',
    load: () => import('@/components/community/admin/PostsTab'),
    label: 'Posts',
    icon: MessagesSquare,
    permissions: ['manage_users', 'manage_comments'],
  },
  {
    path: 'settings',
    load: () => import('@/components/chapters/admin/ChapterSettingsTab'),
    label: 'Chapter details',
    icon: Settings,
    permissions: ['manage_content'],
  },
]

export const SIGNED_IN_PAGES: Page[] = [
  { path: 'dashboard', load: () => import('@/components/layout/dashboard/DashboardRedirectPage') },
  { path: 'profile', load: () => import('@/components/accounts/profile/ProfilePage') },
  {
    path: 'admin/dashboard',
    load: () => import('@/components/layout/dashboard/PlatformDashboard'),
    tabs: PLATFORM_TABS,
  },
  {
    path: 'admin/chapter-dashboard',
    load: () => import('@/components/layout/dashboard/ChapterDashboard'),
    tabs: CHAPTER_TABS,
  },
  // A super admin's view of any chapter's dashboard.
  {
    path: 'admin/chapters/:chapterId',
    load: () => import('@/components/layout/dashboard/ChapterDashboard'),
    tabs: CHAPTER_TABS,
  },
]
