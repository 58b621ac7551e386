import { Clock, MapPin, UserCog, Users } from 'lucide-react'
import { BarChartPanel } from '@/components/ui/BarChartPanel'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { StatRow, type Stat } from '@/components/ui/StatRow'
import {
  useLaunchChecklist,
  usePlatformOverview,
  type PlatformOverview,
} from '@/lib/api/admin/analytics'
import { formatCount, formatDate, formatMonth, formatNumber } from '@/lib/format'
import { AttentionList, type AttentionItem } from './AttentionList'
import { LaunchChecklist } from './LaunchChecklist'

const BASE_PATH = '/admin/dashboard'

export default function PlatformOverviewTab() {
  const overviewQuery = usePlatformOverview()
  const checklistQuery = useLaunchChecklist()
  // The checklist is first on the page, and would move the figures if it arrived after them.
  if (!checklistQuery.isFetched) {
    return (
      <Section title="Overview">
        <Skeleton className="h-screen" />
      </Section>
    )
  }
  return (
    <Section title="Overview">
      <QueryResult query={checklistQuery} skeleton={null}>
        {(checklist) => <LaunchChecklist checklist={checklist} />}
      </QueryResult>
      <QueryResult query={overviewQuery}>
        {(overview) => (
          <>
            <StatRow stats={listStats(overview)} />
            <div className="grid items-start gap-5 lg:grid-cols-2">
              <AttentionList
                items={listAttentionItems(overview)}
                footer={
                  overview.omitted_work_count > 0 && (
                    <p className="mt-4 border-t pt-4 text-sm text-muted">
                      Only the oldest work is listed.{' '}
                      <Link to={`${BASE_PATH}/health?sort=oldest_work_at`} className="text-link">
                        See every chapter’s
                      </Link>
                    </p>
                  )
                }
              />
              <div className="flex min-w-0 flex-col gap-5">
                <BarChartPanel
                  title="Members by month"
                  description="New members in each of the last 12 months."
                  headingLevel="h3"
                  points={overview.members_by_month.map(({ month, count }) => ({
                    label: formatMonth(month),
                    value: count,
                  }))}
                />
                <BarChartPanel
                  title="Largest chapters"
                  description="Active members."
                  headingLevel="h3"
                  layout="rows"
                  points={overview.largest_chapters.map(({ name, count }) => ({
                    label: name,
                    value: count,
                  }))}
                />
              </div>
            </div>
          </>
        )}
      </QueryResult>
    </Section>
  )
}

function listStats(overview: PlatformOverview): Stat[] {
  const { pending_invitation_count: invitationCount, pending_application_count: applicationCount } =
    overview
  return [
    {
      label: 'Chapters',
      icon: MapPin,
      value: overview.active_chapter_count,
      detail: `In the directory; ${formatNumber(overview.inactive_chapter_count)} inactive`,
    },
    {
      label: 'Members',
      icon: Users,
      value: overview.member_count,
      detail: 'Active, in these chapters',
    },
    {
      label: 'Active admins',
      icon: UserCog,
      value: overview.active_admin_count,
      detail: `Including ${formatCount(overview.super_admin_count, 'super admin')}`,
    },
    {
      label: 'Pending approvals',
      icon: Clock,
      value: invitationCount + applicationCount,
      detail: `${formatCount(invitationCount, 'invitation')}, ${formatCount(applicationCount, 'chapter application')}`,
    },
  ]
}

function listAttentionItems(overview: PlatformOverview): AttentionItem[] {
  const { failed_count, held_count, queued_count, is_mail_delayed } = overview.outbox
  return [
    {
      label: 'E-mails waiting for the mail server',
      count: is_mail_delayed ? queued_count : 0,
      path: `${BASE_PATH}/mail?status=queued`,
    },
    {
      label: 'E-mails held since a restore',
      count: held_count,
      path: `${BASE_PATH}/mail?status=held`,
    },
    { label: 'Failed e-mails', count: failed_count, path: `${BASE_PATH}/mail?status=failed` },
    ...overview.waiting_work.map((work) => ({
      ...work,
      label: work.chapter_name ? `${work.chapter_name}: ${work.label}` : work.label,
      detail:
        work.chapter_name && !work.has_chapter_admin
          ? `No admin there can answer. Waiting since ${formatDate(work.oldest_at)}`
          : `Waiting since ${formatDate(work.oldest_at)}`,
    })),
    {
      label: 'Invitations not yet accepted',
      count: overview.pending_invitation_count,
      path: `${BASE_PATH}/admins?status=pending`,
    },
    {
      label: 'Chapters with no admin',
      count: overview.chapters_without_admin_count,
      path: `${BASE_PATH}/chapters?admin=none&visibility=active`,
    },
  ]
}
