/** The part of the route table that needs a session. It is a chunk that visitors do not load. */
import {
  CalendarDays,
  ChartColumn,
  FileText,
  HeartPulse,
  History,
  Inbox,
  KeyRound,
  Landmark,
  MailQuestion,
  MapPin,
  MessagesSquare,
  Newspaper,
  Printer,
  ScrollText,
  Send,
  Settings,
  UserCog,
  Users,
} from 'lucide-react'
import type { DashboardTab, Page } from '@/types/routes'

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
    subpages: [
      { path: 'invite', load: () => import('@/components/accounts/admin/BulkInvitationTab') },
    ],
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
    path: 'health',
    load: () => import('@/components/analytics/admin/ChapterHealthTab'),
    label: 'Chapter health',
    icon: HeartPulse,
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
  {
    path: 'pages',
    load: () => import('@/components/site/admin/PagesTab'),
    label: 'Pages',
    icon: ScrollText,
    subpages: [{ path: ':pageSlug', load: () => import('@/components/site/admin/PageEditorTab') }],
  },
  {
    path: 'national-office',
    load: () => import('@/components/chapters/admin/NationalOfficeTab'),
    label: 'National office',
    icon: Landmark,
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
    path: 'rti',
    load: () => import('@/components/rti/admin/RtiTab'),
    label: 'RTI',
    icon: MailQuestion,
    permissions: ['view_reports', 'manage_content'],
    subpages: [
      { path: 'new', load: () => import('@/components/rti/admin/NewRequestTab') },
      { path: 'import', load: () => import('@/components/rti/admin/RtiImportTab') },
      { path: 'authorities', load: () => import('@/components/rti/admin/AuthoritiesTab') },
      { path: ':requestId', load: () => import('@/components/rti/admin/RequestTab') },
      { path: ':requestId/edit', load: () => import('@/components/rti/admin/EditRequestTab') },
      { path: ':requestId/publish', load: () => import('@/components/rti/admin/PublishTab') },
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
    path: 'summary',
    load: () => import('@/components/analytics/admin/QuarterlySummaryTab'),
    label: 'Summary',
    icon: Printer,
  },
  {
    path: 'admins',
    load: () => import('@/components/accounts/admin/nominations/ChapterAdminsTab'),
    label: 'Admins',
    icon: UserCog,
  },
  {
    path: 'settings',
    load: () => import('@/components/chapters/admin/ChapterSettingsTab'),
    label: 'Chapter details',
    icon: Settings,
    permissions: ['manage_content'],
  },
]

export const ADMIN_PAGES: Page[] = [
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
