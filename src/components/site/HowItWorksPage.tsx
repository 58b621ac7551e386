import { i18n, type MessageDescriptor } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { FileSearch, Megaphone, ScrollText, Users } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'

const JOINING_STEPS = [
  {
    title: msg`Send the form`,
    text: msg`Choose your city and give your name and e-mail address. It is free, and there is no password.`,
  },
  {
    title: msg`Confirm your address`,
    text: msg`Open the link that we e-mail you. Only then does the chapter see your request.`,
  },
  {
    title: msg`Hear from the chapter`,
    text: msg`An organiser approves your request, and you start to get news of its events and reports.`,
  },
]

const ACTIVITIES = [
  {
    title: msg`Collects records`,
    icon: ScrollText,
    text: msg`Budgets, tenders, work orders and replies to Right to Information requests.`,
  },
  {
    title: msg`Meets in the open`,
    icon: Users,
    text: msg`Anyone can RSVP to an event, whether or not they are a member.`,
  },
  {
    title: msg`Checks the facts`,
    icon: FileSearch,
    text: msg`Volunteers compare what the documents promise with what they find on the ground.`,
  },
  {
    title: msg`Publishes reports`,
    icon: Megaphone,
    text: msg`With sources and files for you to check, and a public history of corrections.`,
  },
]

const STARTING_STEPS = [
  {
    title: msg`Apply`,
    text: msg`Tell us your city and what you would like to look into, then confirm your e-mail address.`,
  },
  {
    title: msg`Get an answer`,
    text: msg`The national team approves the chapter, or writes to tell you why not.`,
  },
  {
    title: msg`Run your chapter`,
    text: msg`With an admin invitation you can import your member list and announce a first meeting from your phone.`,
  },
]

export default function HowItWorksPage() {
  return (
    <>
      <PageHeader
        label={t`Take part`}
        title={t`How It Works`}
        description={t`The movement is a network of city chapters, each run by its own volunteers.`}
      />
      <PageBody className="gap-14">
        <Section title={t`Joining a chapter`}>
          <Steps steps={JOINING_STEPS} />
          <Button asChild className="self-start">
            <Link to="/join">{t`Join a Chapter`}</Link>
          </Button>
        </Section>
        <Section title={t`What a chapter does`}>
          <ul className="grid gap-4 sm:grid-cols-2 lg:grid-cols-4">
            {ACTIVITIES.map(({ title, icon, text }) => (
              <li key={title.id} className="bg-panel p-5">
                <IconTile icon={icon} />
                <h3 className="mt-4 text-lg">{i18n._(title)}</h3>
                <p className="mt-2 text-muted">{i18n._(text)}</p>
              </li>
            ))}
          </ul>
        </Section>
        <Section title={t`Starting a chapter`}>
          <Steps steps={STARTING_STEPS} />
          <Button asChild className="self-start">
            <Link to="/start-chapter">{t`Start a New Chapter`}</Link>
          </Button>
        </Section>
      </PageBody>
    </>
  )
}

function Steps({ steps }: { steps: { title: MessageDescriptor; text: MessageDescriptor }[] }) {
  return (
    <ol className="grid gap-px border bg-line md:grid-cols-3">
      {steps.map(({ title, text }, index) => (
        <li key={title.id} className="bg-white p-5 md:p-6">
          <p className="caption text-action">{t`Step ${{ number: index + 1 }}`}</p>
          <h3 className="mt-2 text-xl">{i18n._(title)}</h3>
          <p className="mt-2 text-muted">{i18n._(text)}</p>
        </li>
      ))}
    </ol>
  )
}
