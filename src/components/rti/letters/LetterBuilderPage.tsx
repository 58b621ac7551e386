import { t } from '@lingui/core/macro'
import { useForm } from 'react-hook-form'
import { PageBody } from '@/components/layout/PageBody'
import { LegalNotice } from '@/components/rti/guide/LegalNotice'
import { QUESTION_SETS } from '@/components/rti/guide/questionSets'
import { RtiHeader } from '@/components/rti/RtiHeader'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { BuilderFields } from './BuilderFields'
import { LetterForm } from './LetterForm'
import { EMPTY_LETTER_VALUES } from './letterValues'
import { useTranslatedQuestions } from './useTranslatedQuestions'

export default function LetterBuilderPage() {
  const { topic } = useUrlFilters({ topic: '' }).filters
  return (
    <>
      <RtiHeader
        title={t`Write an RTI letter`}
        description={t`What you type stays on this page. We never receive it, and it is gone when you leave, so print or copy your letter.`}
      />
      <PageBody>
        <LetterBuilder key={topic} topic={topic} />
        <LegalNotice />
      </PageBody>
    </>
  )
}

function LetterBuilder({ topic }: { topic: string }) {
  const [translator, languageSelect] = useLanguageChoice(t`Language of the letter`)
  const set = QUESTION_SETS.find(({ id }) => id === topic)
  const form = useForm({
    defaultValues: {
      ...EMPTY_LETTER_VALUES,
      subject: set ? translator._(set.title) : '',
      questions: set?.questions.map((question) => translator._(question)).join('\n') ?? '',
    },
  })
  useTranslatedQuestions(form, translator)
  return (
    <LetterForm form={form} translator={translator}>
      <div>
        {languageSelect}
        <p className="mt-1.5 text-sm text-muted">{t`What you type or change is not translated, so choose the language first.`}</p>
      </div>
      <BuilderFields translator={translator} />
    </LetterForm>
  )
}
