import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import {
  collectErrors,
  DESKTOP_VIEWPORT,
  hasHorizontalScroll,
  listAxeViolations,
  PHONE_VIEWPORT,
} from '../support/pageChecks'

const CRAWL_TIMEOUT_MS = 15 * 60 * 1000
const PLACEHOLDER_TEXT =
  /coming soon|lorem ipsum|\bundefined\b|\bNaN\b|could not be (loaded|shown)/i

/** URLs that differ only in a record's id or a parameter's value show the same screen. */
function getScreenKey(url) {
  const path = url.pathname.replace(/\/\d+/g, '/:id').replace(/^\/chapters\/.+/, '/chapters/:slug')
  return `${path}?${[...url.searchParams.keys()]}`
}

async function listPageFaults(page) {
  const text = await page.getByRole('main').innerText()
  return [
    (await page.locator('h1').count()) !== 1 && 'no single h1',
    (await hasHorizontalScroll(page)) && 'horizontal scroll',
    text.match(PLACEHOLDER_TEXT)?.[0],
    ...(await listAxeViolations(page)),
  ].filter(Boolean)
}

/** Requests every internal link reachable from Home, and inspects each distinct screen. */
async function crawlSite(page, baseURL) {
  const errors = collectErrors(page)
  const faults = []
  const screenKeys = new Set()
  // Iterating a Set also visits the entries that are added during the loop.
  const hrefs = new Set([`${baseURL}/`, `${baseURL}/dashboard`, `${baseURL}/profile`])
  for (const href of hrefs) {
    const response = await page.request.get(href)
    if (!response.ok()) faults.push(`${href}: status ${response.status()}`)
    const screenKey = getScreenKey(new URL(href))
    if (screenKeys.has(screenKey) || screenKey.startsWith('/api/')) continue
    screenKeys.add(screenKey)

    await loadPage(page, href)
    const pageFaults = [...(await listPageFaults(page)), ...errors.splice(0)]
    faults.push(...pageFaults.map((fault) => `${href}: ${fault}`))
    const links = await page
      .locator('a[href]')
      .evaluateAll((anchors) => anchors.map((anchor) => anchor.href.split('#')[0]))
    links.filter((link) => link.startsWith(baseURL)).forEach((link) => hrefs.add(link))
  }
  return faults
}

for (const viewport of [PHONE_VIEWPORT, DESKTOP_VIEWPORT]) {
  test.describe(`at ${viewport.width} px`, () => {
    test.use({ viewport })
    test.describe.configure({ timeout: CRAWL_TIMEOUT_MS })

    test('every link works for a visitor', async ({ page, baseURL }) => {
      expect(await crawlSite(page, baseURL)).toEqual([])
    })

    for (const account of [SUPER_ADMIN, MUMBAI_ADMIN]) {
      test(`every link works for a ${account.role}`, async ({ page, baseURL }) => {
        await signIn(page, account)

        expect(await crawlSite(page, baseURL)).toEqual([])
      })
    }
  })
}
