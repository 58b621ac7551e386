import { useForm } from 'react-hook-form'
import { PageBody } from '@/components/layout/PageBody'
import { LegalNotice } from '@/components/rti/guide/LegalNotice'
import { QUESTION_SETS } from '@/components/rti/guide/questionSets'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { BuilderFields } from './BuilderFields'
import { LetterForm } from './LetterForm'
import { EMPTY_LETTER_VALUES } from './letterValues'

export default function LetterBuilderPage() {
  const { topic } = useUrlFilters({ topic: '' }).filters
  return (
    <>
      <RtiHeader
        title="Write an RTI letter"
        description="What you type stays on this page. We never receive it, and it is gone when you leave, so print or copy your letter."
      />
      <PageBody>
        <LetterBuilder key={topic} topic={topic} />
        <LegalNotice />
      </PageBody>
    </>
  )
}

function LetterBuilder({ topic }: { topic: string }) {
  const set = QUESTION_SETS.find(({ id }) => id === topic)
  const form = useForm({
    defaultValues: {
      ...EMPTY_LETTER_VALUES,
      subject: set?.title ?? '',
      questions: set?.questions.join('\n') ?? '',
    },
  })
  return (
    <LetterForm form={form}>
      <BuilderFields />
    </LetterForm>
  )
}
