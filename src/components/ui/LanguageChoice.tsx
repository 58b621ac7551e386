import { i18n, type I18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { useEffect, useId, useState, type ReactNode } from 'react'
import { LANGUAGE_CODES, LANGUAGES, type Language } from '@/data/languages'
import { loadTranslator } from '@/lib/language'
import { toast } from '@/lib/toast'
import { Select } from './controls'

const OPTIONS = LANGUAGE_CODES.map((value) => ({ value, label: LANGUAGES[value].name }))

type LanguageSelectProps = {
  label: string
  value: Language
  onChange: (language: Language) => void
}

export function LanguageSelect({ label, value, onChange }: LanguageSelectProps) {
  const id = useId()
  return (
    <div className="flex flex-wrap items-center gap-x-3 gap-y-1.5 print:hidden">
      <label htmlFor={id} className="text-sm font-semibold">
        {label}
      </label>
      <Select
        id={id}
        className="w-auto"
        options={OPTIONS}
        value={value}
        onChange={(event) => onChange(event.target.value as Language)}
      />
    </div>
  )
}

function showLoadError(): void {
  const message = t`This language could not be loaded. Check your connection, then reload the page.`
  toast.error(message, { id: message })
}

/** Returns the translator of a letter or message, and the select that chooses its language. */
export function useLanguageChoice(label: string, defaultLanguage?: Language): [I18n, ReactNode] {
  // The select changes only with the translator, so it always names the language of the text.
  const [translator, setTranslator] = useState(i18n)

  useEffect(() => {
    if (defaultLanguage) loadTranslator(defaultLanguage).then(setTranslator, showLoadError)
  }, [defaultLanguage])

  return [
    translator,
    <LanguageSelect
      label={label}
      value={translator.locale as Language}
      onChange={(language) => loadTranslator(language).then(setTranslator, showLoadError)}
    />,
  ]
}
