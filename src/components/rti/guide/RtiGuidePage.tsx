import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { PageBody } from '@/components/layout/PageBody'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Section } from '@/components/ui/Section'
import { LegalNotice } from './LegalNotice'
import { NextChapterEvent } from './NextChapterEvent'
import { QUESTION_SETS } from './questionSets'

const STEPS = [
  {
    title: msg`Find the office that has the record`,
    text: msg`Every public authority has a Public Information Officer. If you write to the wrong authority, it must pass your application on within five days.`,
    source: msg`Sections 5(1) and 6(3)`,
  },
  {
    title: msg`Ask for records, not opinions`,
    text: msg`Ask for copies of orders, bills, registers or reports, and name the place and the period. Write in English, Hindi or the official language of your area. You need not give a reason. If you cannot write, the officer must help you.`,
    source: msg`Sections 2(f), 6(1) and 6(2)`,
  },
  {
    title: msg`Pay the fee and keep proof`,
    text: msg`Hand the letter in, send it by Speed Post, or use the government’s portal. Keep a copy and the receipt. The central fee is ₹10, and copies can cost extra. People below the poverty line pay nothing.`,
    source: msg`Sections 6(1) and 7(5)`,
  },
  {
    title: msg`Wait up to 30 days`,
    text: msg`The limit is 48 hours if a person’s life or liberty is at stake. Silence counts as a refusal, and late information must be given free. Some records are exempt, but a refusal must give its reasons.`,
    source: msg`Sections 7 and 8`,
  },
  {
    title: msg`Appeal within 30 days`,
    text: msg`If there is no reply, or you are not satisfied, write to the First Appellate Authority, a senior officer in the same authority. The decision is due in 30 days, or 45 if reasons are recorded.`,
    source: msg`Sections 19(1) and 19(6)`,
  },
  {
    title: msg`Go to the Information Commission`,
    text: msg`File a second appeal within 90 days of the decision, or of the day it was due. The Act sets no time for deciding it. Either appeal can be admitted late if you had sufficient cause.`,
    source: msg`Section 19(3)`,
  },
]

export default function RtiGuidePage() {
  return (
    <>
      <RtiHeader
        title={t`Ask for a public record`}
        description={t`Under the Right to Information Act, 2005, any citizen of India can ask a government office for its records. You need no lawyer.`}
      />
      <PageBody className="gap-12">
        <Section
          title={t`How to file`}
          actions={
            <Button asChild>
              <Link to="/rti/letter">{t`Write your application`}</Link>
            </Button>
          }
        >
          <ol className="grid grid-cols-1 gap-px border bg-line md:grid-cols-2 lg:grid-cols-3">
            {STEPS.map(({ title, text, source }, index) => (
              <li key={index} className="flex flex-col bg-white p-5">
                <span aria-hidden className="font-heading text-2xl font-bold text-action">
                  {index + 1}
                </span>
                <h3 className="mt-1 text-lg">{i18n._(title)}</h3>
                <p className="mt-2 mb-4">{i18n._(text)}</p>
                <p className="mt-auto text-sm text-muted">{i18n._(source)}</p>
              </li>
            ))}
          </ol>
          <div className="grid gap-4 md:grid-cols-2">
            <LegalNotice />
            <Notice tone="warning" title={t`Think about your safety`}>
              {t`The office will see your name and address. If your questions could anger someone powerful, talk to a chapter before you file.`}
            </Notice>
          </div>
        </Section>
        <Section
          title={t`Questions to start from`}
          description={t`Open a matter to see what to ask for.`}
        >
          <div className="grid grid-cols-1 items-start gap-x-10 md:grid-cols-2">
            {QUESTION_SETS.map(({ id, title, questions }) => (
              <details key={id} className="border-t">
                <summary className="cursor-pointer py-3.5 font-heading font-bold">
                  {i18n._(title)}
                </summary>
                <ol className="flex list-decimal flex-col gap-2 pl-6">
                  {questions.map((question) => (
                    <li key={question.id}>{i18n._(question)}</li>
                  ))}
                </ol>
                <Button asChild variant="secondary" size="small" className="my-4">
                  <Link to={`/rti/letter?topic=${id}`}>{t`Use these questions`}</Link>
                </Button>
              </details>
            ))}
          </div>
        </Section>
        <NextChapterEvent />
      </PageBody>
    </>
  )
}
