/** The language prefix of an address, as in /hi/events. */
import { LANGUAGE_CODES, SOURCE_LANGUAGE, type Language } from '@/data/languages'

const UNTRANSLATED_PATH = /^\/(admin|api|dashboard|profile)(?=[/?#]|$)/
const LANGUAGE_PREFIX = new RegExp(`^/(${LANGUAGE_CODES.join('|')})(/|(?=[?#])|$)`)

export function removeLanguagePrefix(path: string): string {
  return path.replace(LANGUAGE_PREFIX, '/')
}

export function isTranslatedPath(path: string): boolean {
  return path.startsWith('/') && !UNTRANSLATED_PATH.test(path)
}

/** Returns path in language. A relative or untranslated path is returned unchanged. */
export function localizePath(path: string, language: Language): string {
  if (!isTranslatedPath(path)) return path
  const sourcePath = removeLanguagePrefix(path)
  if (language === SOURCE_LANGUAGE) return sourcePath
  return `/${language}${sourcePath.replace(/^\/(?=[?#]|$)/, '')}`
}
