// The site's own controls and labels. Headings, paragraphs and a file's column names are as written.
const INTERFACE_SELECTOR =
  'button:not(th *), label, legend, dt, caption, summary, nav a, footer :is(a, h2)'
// Two English words in a row: one alone is usually a name or an acronym, such as WhatsApp or CSV.
const ENGLISH_PHRASE = /[A-Za-z][a-z]+ [a-z]+/
const DEVANAGARI = /\p{Script=Devanagari}/u

/** Lists the page's untranslated interface text, and a page that is not in language at all. */
export async function listEnglishMessages(page, language) {
  const pageLanguage = await page.locator('html').getAttribute('lang')
  if (!pageLanguage.startsWith(language)) return [`page language ${pageLanguage}`]
  const texts = await page.locator(INTERFACE_SELECTOR).allTextContents()
  return texts
    .filter((text) => ENGLISH_PHRASE.test(text) && !DEVANAGARI.test(text))
    .map((text) => `English: ${text}`)
}
