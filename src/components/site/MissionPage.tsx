import { Eye, HandHeart, Scale } from 'lucide-react'
import { StartChapterBanner } from '@/components/chapters/StartChapterBanner'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { IconTile } from '@/components/ui/IconTile'
import { Section } from '@/components/ui/Section'

const STATEMENTS = [
  {
    title: 'Our mission',
    lead: 'To help people in every Indian city see how public money is spent and how public decisions are made.',
    text: 'Volunteers collect budgets, tenders and Right to Information replies, check them, and explain them in plain language to the people they affect.',
  },
  {
    title: 'Our vision',
    lead: 'An India where any resident can get a clear answer from local government, and knows how to ask.',
    text: 'We want public records to be open by default, and reading them to be an ordinary part of living in a city.',
  },
]

const VALUES = [
  {
    title: 'Transparency',
    icon: Eye,
    text: 'We publish the sources behind every report, so that you can check our work. We publish our own figures too.',
  },
  {
    title: 'Accountability',
    icon: Scale,
    text: 'We compare what was promised with what was done, whoever is in office. When we are wrong, we correct it in public.',
  },
  {
    title: 'Empowerment',
    icon: HandHeart,
    text: 'We teach people to read a budget and file a request themselves, so that no one has to wait for an expert.',
  },
]

export default function MissionPage() {
  return (
    <>
      <PageHeader
        label="About the movement"
        title="Mission & Vision"
        description="Public money and public decisions should be easy for the public to see."
      />
      <PageBody className="gap-12">
        <div className="grid gap-px border bg-line md:grid-cols-2">
          {STATEMENTS.map(({ title, lead, text }) => (
            <section key={title} className="bg-white p-5 md:p-9">
              <h2 className="caption text-action">{title}</h2>
              <p className="mt-4 font-heading text-2xl leading-snug font-bold">{lead}</p>
              <p className="mt-4 leading-7 text-muted">{text}</p>
            </section>
          ))}
        </div>
        <Section title="Our values">
          <ul className="grid gap-4 md:grid-cols-3">
            {VALUES.map(({ title, icon, text }) => (
              <li key={title} className="border p-5 md:p-6">
                <IconTile icon={icon} />
                <h3 className="mt-4 text-xl">{title}</h3>
                <p className="mt-2 leading-7 text-muted">{text}</p>
              </li>
            ))}
          </ul>
        </Section>
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
