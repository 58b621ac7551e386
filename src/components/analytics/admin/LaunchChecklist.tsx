import { Square, SquareCheck } from 'lucide-react'
import type { ReactNode } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { useSendTestMail, type Checklist } from '@/lib/api/admin/analytics'
import { formatCount } from '@/lib/format'
import { showMailToast } from '@/lib/mailReceipt'

const BASE_PATH = '/admin/dashboard'
const LEGAL_PAGES = [
  { slug: 'terms', label: 'Terms' },
  { slug: 'code-of-conduct', label: 'Code of Conduct' },
  { slug: 'privacy', label: 'Privacy Policy' },
] as const

type Step = { title: string; isDone: boolean; description: string; actions: ReactNode }

function listSteps(checklist: Checklist): Step[] {
  const vacancyCount = checklist.chapters_without_organizer_count
  const openLegalPages = LEGAL_PAGES.filter(({ slug }) =>
    checklist.unpublished_pages.includes(slug),
  )
  return [
    {
      title: 'Check that mail works',
      isDone: checklist.has_delivered_mail,
      description: 'Invitations and visitors’ links need it. The Mail queue explains a failure.',
      actions: <TestMailButton />,
    },
    {
      title: 'Turn on two-step sign-in',
      isDone: checklist.has_two_step,
      description: 'Your account can read every chapter’s members.',
      actions: <StepLink path="/profile" label="Open your settings" />,
    },
    {
      title: 'Write the About page',
      isDone: !checklist.unpublished_pages.includes('about'),
      description: 'Visitors want to know who runs the movement and who pays for it.',
      actions: <StepLink path={`${BASE_PATH}/pages/about`} label="Edit About" />,
    },
    {
      title: 'Approve the legal pages',
      isDone: openLegalPages.length === 0,
      description: 'Read each standard text, change what is not true of you, and publish it.',
      actions: openLegalPages.map(({ slug, label }) => (
        <StepLink key={slug} path={`${BASE_PATH}/pages/${slug}`} label={label} />
      )),
    },
    {
      title: 'Give each chapter an organiser',
      isDone: vacancyCount === 0,
      description: `The directory lists ${formatCount(vacancyCount, 'chapter')} with no active admin. Invite admins, or deactivate the chapters that can wait.`,
      actions: (
        <>
          <StepLink path={`${BASE_PATH}/admins/invite`} label="Invite admins" />
          <StepLink
            path={`${BASE_PATH}/chapters?admin=none&visibility=active`}
            label="Review chapters"
          />
        </>
      ),
    },
  ]
}

/** Renders nothing once every step is done. */
export function LaunchChecklist({ checklist }: { checklist: Checklist }) {
  const steps = listSteps(checklist)
  const doneCount = steps.filter((step) => step.isDone).length
  if (doneCount === steps.length) return null
  return (
    <Panel
      title="Launch checklist"
      headingLevel="h3"
      actions={
        <p role="status" className="text-sm font-semibold">
          {doneCount} of {steps.length} done
        </p>
      }
    >
      <ol className="-my-3 divide-y">
        {steps.map(({ title, isDone, description, actions }) => (
          <li key={title} className="flex gap-3 py-3">
            {isDone ? (
              <SquareCheck role="img" aria-label="Done" className="shrink-0 text-success" />
            ) : (
              <Square role="img" aria-label="To do" className="shrink-0 text-control" />
            )}
            <div className="flex min-w-0 flex-1 flex-wrap items-center gap-x-6 gap-y-2">
              <div className="min-w-0 flex-[1_1_20rem]">
                <p className={isDone ? 'text-muted' : 'font-semibold'}>{title}</p>
                {!isDone && <p className="text-sm text-muted">{description}</p>}
              </div>
              {!isDone && <div className="flex flex-wrap gap-2">{actions}</div>}
            </div>
          </li>
        ))}
      </ol>
    </Panel>
  )
}

function StepLink({ path, label }: { path: string; label: string }) {
  return (
    <Button asChild variant="secondary" size="small">
      <Link to={path}>{label}</Link>
    </Button>
  )
}

function TestMailButton() {
  const sendTestMail = useSendTestMail()
  const handleClick = () =>
    sendTestMail.mutate(undefined, {
      onSuccess: (receipt) => showMailToast('A test e-mail to your address is queued', receipt),
    })
  return (
    <ActionButton variant="secondary" size="small" onClick={handleClick}>
      Send me a test
    </ActionButton>
  )
}
