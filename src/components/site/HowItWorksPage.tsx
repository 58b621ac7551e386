import { FileSearch, Megaphone, ScrollText, Users } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'

const JOINING_STEPS = [
  {
    title: 'Send the form',
    text: 'Choose your city and give your name and e-mail address. It is free, and there is no password.',
  },
  {
    title: 'Confirm your address',
    text: 'Open the link that we e-mail you. Only then does the chapter see your request.',
  },
  {
    title: 'Hear from the chapter',
    text: 'An organiser approves your request, and you start to get news of its events and reports.',
  },
]

const ACTIVITIES = [
  {
    title: 'Collects records',
    icon: ScrollText,
    text: 'Budgets, tenders, work orders and replies to Right to Information requests.',
  },
  {
    title: 'Meets in the open',
    icon: Users,
    text: 'Anyone can RSVP to an event, whether or not they are a member.',
  },
  {
    title: 'Checks the facts',
    icon: FileSearch,
    text: 'Volunteers compare what the documents promise with what they find on the ground.',
  },
  {
    title: 'Publishes reports',
    icon: Megaphone,
    text: 'With sources and files for you to check, and a public history of corrections.',
  },
]

const STARTING_STEPS = [
  {
    title: 'Apply',
    text: 'Tell us your city and what you would like to look into, then confirm your e-mail address.',
  },
  {
    title: 'Get an answer',
    text: 'The national team approves the chapter, or writes to tell you why not.',
  },
  {
    title: 'Run your chapter',
    text: 'With an admin invitation you can import your member list and announce a first meeting from your phone.',
  },
]

export default function HowItWorksPage() {
  return (
    <>
      <PageHeader
        label="Take part"
        title="How It Works"
        description="The movement is a network of city chapters, each run by its own volunteers."
      />
      <PageBody className="gap-14">
        <Section title="Joining a chapter">
          <Steps steps={JOINING_STEPS} />
          <Button asChild className="self-start">
            <Link to="/join">Join a Chapter</Link>
          </Button>
        </Section>
        <Section title="What a chapter does">
          <ul className="grid gap-4 sm:grid-cols-2 lg:grid-cols-4">
            {ACTIVITIES.map(({ title, icon, text }) => (
              <li key={title} className="bg-panel p-5">
                <IconTile icon={icon} />
                <h3 className="mt-4 text-lg">{title}</h3>
                <p className="mt-2 text-muted">{text}</p>
              </li>
            ))}
          </ul>
        </Section>
        <Section title="Starting a chapter">
          <Steps steps={STARTING_STEPS} />
          <Button asChild className="self-start">
            <Link to="/start-chapter">Start a New Chapter</Link>
          </Button>
        </Section>
      </PageBody>
    </>
  )
}

function Steps({ steps }: { steps: { title: string; text: string }[] }) {
  return (
    <ol className="grid gap-px border bg-line md:grid-cols-3">
      {steps.map(({ title, text }, index) => (
        <li key={title} className="bg-white p-5 md:p-6">
          <p className="caption text-action">Step {index + 1}</p>
          <h3 className="mt-2 text-xl">{title}</h3>
          <p className="mt-2 text-muted">{text}</p>
        </li>
      ))}
    </ol>
  )
}
