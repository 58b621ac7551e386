import rules from '@bundled-data/search_rules.json'

const WORD_SEPARATORS = new RegExp(rules.word_separators, 'g')
const DIGIT = /\p{Nd}/u

/** Unicode encodes each script's digits consecutively, from 0 to 9. */
function convertDigitToAscii(digit: string): string {
  const codePoint = digit.codePointAt(0) ?? 0
  let offset = 0
  while (DIGIT.test(String.fromCodePoint(codePoint - offset - 1))) offset += 1
  return String(offset % 10)
}

/** Equals the server's normalize_search_text: both are tested against search_cases.json. */
export function normalizeSearchText(text: string): string {
  let result = text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/\p{Nd}/gu, convertDigitToAscii)
  for (const { pattern, replacement } of rules.spelling_variants) {
    result = result.replace(new RegExp(pattern, 'g'), replacement)
  }
  return result.replace(WORD_SEPARATORS, ' ').trim()
}

/** Returns the words of search without a final "India", which no stored place name has. */
export function splitPlaceSearch(search: string): string[] {
  const words = normalizeSearchText(search).split(' ')
  const hasCountry = words.length > 1 && rules.country_names.includes(words[words.length - 1] ?? '')
  return hasCountry ? words.slice(0, -1) : words
}

export function matchesSearch(text: string, search: string): boolean {
  const searchText = normalizeSearchText(text)
  return normalizeSearchText(search)
    .split(' ')
    .every((word) => searchText.includes(word))
}

/** Places match by the start of a word, so that "Ara" does not find Maharashtra. */
export function matchesPlaceSearch(text: string, search: string): boolean {
  const searchText = ` ${normalizeSearchText(text)}`
  return splitPlaceSearch(search).every((word) => searchText.includes(` ${word}`))
}
