import { PenLine } from 'lucide-react'
import { useState } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { SelectField } from '@/components/ui/fields'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { Panel } from '@/components/ui/Panel'
import { getCurrentDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'
import { DelayReasonField, PovertyLineField } from './letterFields'
import { LetterForm } from './LetterForm'
import { EMPTY_LETTER_VALUES, listLetterOptions } from './letterValues'
import { buildRecordFacts, suggestLetterKind } from './recordFacts'

type RequestLettersProps = { request: Schemas['ManagedRtiRequest'] }

export function RequestLetters({ request }: RequestLettersProps) {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <Panel
      title="Letters"
      description="Filled in from this request. Changes to a letter are not saved, so print or copy it."
    >
      {isOpen ? (
        <RecordLetterForm request={request} />
      ) : (
        <Button variant="secondary" onClick={() => setIsOpen(true)}>
          <PenLine aria-hidden /> Write a letter
        </Button>
      )}
    </Panel>
  )
}

function RecordLetterForm({ request }: RequestLettersProps) {
  const form = useForm({
    defaultValues: { ...EMPTY_LETTER_VALUES, kind: suggestLetterKind(request) },
  })
  const [translator, languageSelect] = useLanguageChoice('Language of the letter')
  const kind = useWatch({ control: form.control, name: 'kind' })
  const facts = buildRecordFacts(request, kind, getCurrentDate())
  const wordLimit = String(request.authority.word_limit ?? '')
  return (
    <LetterForm form={form} translator={translator} fixedValues={{ ...facts, wordLimit }}>
      {languageSelect}
      <SelectField name="kind" label="Letter" options={listLetterOptions()} />
      {kind === 'application' ? <PovertyLineField /> : facts.isLate && <DelayReasonField />}
    </LetterForm>
  )
}
