import languages from '@bundled-data/languages.json'

export type Language = keyof typeof languages

export const LANGUAGES = languages
export const LANGUAGE_CODES = Object.keys(languages) as Language[]
/** The language of the source text, of the dashboards, and of every address without a prefix. */
export const SOURCE_LANGUAGE = 'en' satisfies Language
