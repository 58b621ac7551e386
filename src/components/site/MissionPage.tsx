import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { Eye, HandHeart, Scale } from 'lucide-react'
import { StartChapterBanner } from '@/components/chapters/StartChapterBanner'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { IconTile } from '@/components/ui/IconTile'
import { Section } from '@/components/ui/Section'

const STATEMENTS = [
  {
    title: msg`Our mission`,
    lead: msg`To help people in every Indian city see how public money is spent and how public decisions are made.`,
    text: msg`Volunteers collect budgets, tenders and Right to Information replies, check them, and explain them in plain language to the people they affect.`,
  },
  {
    title: msg`Our vision`,
    lead: msg`An India where any resident can get a clear answer from local government, and knows how to ask.`,
    text: msg`We want public records to be open by default, and reading them to be an ordinary part of living in a city.`,
  },
]

const VALUES = [
  {
    title: msg`Transparency`,
    icon: Eye,
    text: msg`We publish the sources behind every report, so that you can check our work. We publish our own figures too.`,
  },
  {
    title: msg`Accountability`,
    icon: Scale,
    text: msg`We compare what was promised with what was done, whoever is in office. When we are wrong, we correct it in public.`,
  },
  {
    title: msg`Empowerment`,
    icon: HandHeart,
    text: msg`We teach people to read a budget and file a request themselves, so that no one has to wait for an expert.`,
  },
]

export default function MissionPage() {
  return (
    <>
      <PageHeader
        label={t`About the movement`}
        title={t`Mission & Vision`}
        description={t`Public money and public decisions should be easy for the public to see.`}
      />
      <PageBody className="gap-12">
        <div className="grid gap-px border bg-line md:grid-cols-2">
          {STATEMENTS.map(({ title, lead, text }) => (
            <section key={title.id} className="bg-white p-5 md:p-9">
              <h2 className="caption text-action">{i18n._(title)}</h2>
              <p className="mt-4 font-heading text-2xl leading-snug font-bold">{i18n._(lead)}</p>
              <p className="mt-4 leading-7 text-muted">{i18n._(text)}</p>
            </section>
          ))}
        </div>
        <Section title={t`Our values`}>
          <ul className="grid gap-4 md:grid-cols-3">
            {VALUES.map(({ title, icon, text }) => (
              <li key={title.id} className="border p-5 md:p-6">
                <IconTile icon={icon} />
                <h3 className="mt-4 text-xl">{i18n._(title)}</h3>
                <p className="mt-2 leading-7 text-muted">{i18n._(text)}</p>
              </li>
            ))}
          </ul>
        </Section>
        <StartChapterBanner />
      </PageBody>
    </>
  )
}
