import type { I18n } from '@lingui/core'
import { useEffect, useRef } from 'react'
import type { UseFormReturn } from 'react-hook-form'
import { QUESTION_SETS } from '@/components/rti/guide/questionSets'
import type { LetterValues } from './letterValues'

const MESSAGES = QUESTION_SETS.flatMap(({ title, questions }) => [title, ...questions])

/** Keeps the unedited lines of question sets in translator's language. Other lines never change. */
export function useTranslatedQuestions(form: UseFormReturn<LetterValues>, translator: I18n): void {
  const lines = MESSAGES.map((message) => translator._(message))
  const previousLinesRef = useRef(lines)

  // No dependency array: the page's translator changes its language in place.
  useEffect(() => {
    const previousLines = previousLinesRef.current
    previousLinesRef.current = lines
    for (const name of ['subject', 'questions'] as const) {
      const text = form.getValues(name)
      const translatedText = text.replace(
        /.+/g,
        (line) => lines[previousLines.indexOf(line)] ?? line,
      )
      if (translatedText !== text) form.setValue(name, translatedText)
    }
  })
}
