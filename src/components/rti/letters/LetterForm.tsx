import { i18n, type I18n, type MessageDescriptor } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { Copy, Undo2 } from 'lucide-react'
import { useId, type ReactNode } from 'react'
import { useWatch, type UseFormReturn } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { TextArea } from '@/components/ui/controls'
import { Form } from '@/components/ui/Form'
import { Notice } from '@/components/ui/Notice'
import { copyText } from '@/lib/sharing'
import { buildLetter, countWords } from './buildLetter'
import type { LetterValues } from './letterValues'
import { PrintedLetter } from './PrintedLetter'
import type { Letter } from './types'

const PARTS: { name: keyof Letter; label: MessageDescriptor; rowCount: number }[] = [
  { name: 'addressee', label: msg`Top of the letter`, rowCount: 6 },
  { name: 'body', label: msg`Text of the letter`, rowCount: 20 },
  { name: 'signature', label: msg`End of the letter`, rowCount: 7 },
]
const PLACEHOLDER = /\[[^\]\n]+\]/

type LetterFormProps = {
  form: UseFormReturn<LetterValues>
  /** Has the language of the letter, which can differ from that of the page. */
  translator: I18n
  /** Values that come from a record, in place of the form's. */
  fixedValues?: Partial<LetterValues>
  /** The fields that the letter is filled from. */
  children: ReactNode
}

/** A letter that follows its fields until it is edited. It sends and stores nothing. */
export function LetterForm({ form, translator, fixedValues, children }: LetterFormProps) {
  const id = useId()
  const values = { ...(useWatch({ control: form.control }) as LetterValues), ...fixedValues }
  const edits = values.edits[values.kind]
  const letter = { ...buildLetter(values, translator), ...edits }
  const wholeText = PARTS.map(({ name }) => letter[name]).join('\n\n')

  function setEdits(nextEdits: Partial<Letter> | undefined): void {
    form.setValue('edits', { ...values.edits, [values.kind]: nextEdits }, { shouldDirty: true })
  }

  return (
    <Form
      form={form}
      submitLabel={t`Print the letter`}
      onSubmit={async () => print()}
      actions={
        <>
          <Button variant="secondary" onClick={() => copyText(wholeText, t`Copied the letter`)}>
            <Copy aria-hidden /> {t`Copy the letter`}
          </Button>
          <Button
            variant="secondary"
            onClick={() => copyText(letter.body, t`Copied the text without the addresses`)}
          >
            <Copy aria-hidden /> {t`Copy for a portal`}
          </Button>
        </>
      }
    >
      <div className="grid grid-cols-1 items-start gap-x-10 gap-y-6 lg:grid-cols-[2fr_3fr]">
        <div className="flex min-w-0 flex-col gap-4">{children}</div>
        <div className="flex min-w-0 flex-col gap-4 border-t-2 border-deep bg-panel p-3 sm:p-5">
          {PARTS.map(({ name, label, rowCount }) => (
            <div key={name}>
              <label htmlFor={id + name} className="mb-1.5 block text-sm font-semibold">
                {i18n._(label)}
              </label>
              {/* A browser may store a field for autofill, or send it to a spelling service. */}
              <TextArea
                id={id + name}
                lang={translator.locale}
                rows={rowCount}
                autoComplete="off"
                spellCheck={false}
                value={letter[name]}
                onChange={(event) => setEdits({ ...edits, [name]: event.target.value })}
              />
            </div>
          ))}
          <WordCount
            wordCount={countWords(letter.body)}
            wordLimit={values.kind === 'application' ? Number(values.wordLimit) : 0}
          />
          {PLACEHOLDER.test(letter.body) && (
            <Notice tone="warning">
              {t`Replace the words in [square brackets] with your own details.`}
            </Notice>
          )}
          {edits && (
            <Notice>
              <p className="mb-2">
                {t`The parts that you changed by hand no longer follow the fields.`}
              </p>
              <Button variant="secondary" size="small" onClick={() => setEdits(undefined)}>
                <Undo2 aria-hidden /> {t`Discard my changes`}
              </Button>
            </Notice>
          )}
        </div>
      </div>
      <PrintedLetter text={wholeText} language={translator.locale} />
    </Form>
  )
}

/** A wordLimit of 0 means none. */
function WordCount({ wordCount, wordLimit }: { wordCount: number; wordLimit: number }) {
  return (
    <>
      <p className="text-sm text-muted">
        {wordLimit > 0
          ? t`Words, without the addresses: ${wordCount} of ${wordLimit}`
          : t`Words, without the addresses: ${wordCount}`}
      </p>
      {wordLimit > 0 && wordCount > wordLimit && (
        <Notice tone="warning">
          {t`This is over the word limit. Shorten it, or split it into two applications.`}
        </Notice>
      )}
    </>
  )
}
