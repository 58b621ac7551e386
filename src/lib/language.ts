/** The language of the open page, and the loading of its messages. */
import { i18n, setupI18n, type I18n, type Messages } from '@lingui/core'
import { LANGUAGES, SOURCE_LANGUAGE, type Language } from '@/data/languages'
import { localizePath } from './languagePaths'

/** Latin digits in every language, as in phone numbers and in what organisers write. */
export function getIntlLocale(language: Language = getLanguage()): string {
  return `${LANGUAGES[language].locale}-u-nu-latn`
}

export function getLanguage(): Language {
  return i18n.locale as Language
}

/** Returns the absolute address of path, for sharing or printing. */
export function buildPageUrl(path: string, language: Language = getLanguage()): string {
  return location.origin + localizePath(path, language)
}

/** English has no catalogue: its messages are compiled into the code that uses them. */
async function loadMessages(language: Language): Promise<Messages> {
  if (language === SOURCE_LANGUAGE) return {}
  const { CATALOGS } = await import(`../locales/${language}/index.ts`)
  return Object.assign({}, ...Object.values(CATALOGS))
}

function setLanguage(language: Language, messages: Messages): void {
  i18n.loadAndActivate({ locale: language, locales: [getIntlLocale(language)], messages })
}

export async function activateLanguage(language: Language): Promise<void> {
  setLanguage(language, await loadMessages(language))
}

/** Returns a translator for a letter or message whose language is not that of the page. */
export async function loadTranslator(language: Language): Promise<I18n> {
  const messages = { [language]: await loadMessages(language) }
  return setupI18n({ locale: language, locales: [getIntlLocale(language)], messages })
}

// An error boundary can render before a route has activated its language.
setLanguage(SOURCE_LANGUAGE, {})
