import { loadPage } from '../support/navigation'
import {
  collectErrors,
  DESKTOP_VIEWPORT,
  hasHorizontalScroll,
  listAxeViolations,
  NARROWEST_VIEWPORT,
} from '../support/pageChecks'

const PLACEHOLDER_TEXT =
  /coming soon|lorem ipsum|\bundefined\b|\bNaN\b|could not be (loaded|shown)/i

/** URLs that differ only in a record's id or a parameter's value show the same screen. */
function getScreenKey(url) {
  const path = url.pathname
    .replace(/\/\d+/g, '/:id')
    .replace(/(?<!admin)\/chapters\/[^/]+/, '/chapters/:slug')
  return `${path}?${[...url.searchParams.keys()]}`
}

/** Returns the first text that its own box cuts off. A line clamp is deliberate. */
function findCutOffText(page) {
  return page.evaluate(
    () =>
      [...document.querySelectorAll('header *, main :is(h1, h2, h3, a, button, label)')].find(
        (element) =>
          element.clientWidth > 1 &&
          element.scrollWidth > element.clientWidth + 1 &&
          getComputedStyle(element).overflowX === 'hidden',
      )?.textContent,
  )
}

async function listLayoutFaults(page, viewport) {
  await page.setViewportSize(viewport)
  const text = await page.getByRole('main').innerText()
  const faults = [
    (await page.locator('h1').count()) !== 1 && 'no single h1',
    (await hasHorizontalScroll(page)) && 'horizontal scroll',
    text.match(PLACEHOLDER_TEXT)?.[0],
    ...(await listAxeViolations(page)),
  ]
  return faults.filter(Boolean).map((fault) => `${fault} at ${viewport.width} px`)
}

/** Loads the screen once, and inspects it at both widths. */
async function listScreenFaults(page, href, listTextFaults) {
  await page.setViewportSize(NARROWEST_VIEWPORT)
  await loadPage(page, href)
  const cutOffText = await findCutOffText(page)
  return [
    ...(cutOffText ? [`cut off: ${cutOffText}`] : []),
    ...(await listTextFaults(page)),
    ...(await listLayoutFaults(page, NARROWEST_VIEWPORT)),
    ...(await listLayoutFaults(page, DESKTOP_VIEWPORT)),
  ]
}

/**
 * Requests every internal link reachable from startPaths, and inspects each distinct screen.
 * Links are the elements that match linkSelector, on the pages that match sourcePathPattern.
 */
export async function crawlSite(
  page,
  {
    baseURL,
    startPaths,
    sourcePathPattern = /^\//,
    linkSelector = 'a[href]:not([hreflang])',
    listTextFaults = async () => [],
  },
) {
  const errors = collectErrors(page)
  const faults = []
  const screenKeys = new Set()
  // Iterating a Set also visits the entries that are added during the loop.
  const hrefs = new Set(startPaths.map((path) => baseURL + path))
  for (const href of hrefs) {
    const response = await page.request.get(href)
    if (!response.ok()) faults.push(`${href}: status ${response.status()}`)
    const screenKey = getScreenKey(new URL(href))
    if (screenKeys.has(screenKey) || !response.headers()['content-type'].startsWith('text/html'))
      continue
    screenKeys.add(screenKey)

    const screenFaults = [
      ...(await listScreenFaults(page, href, listTextFaults)),
      ...errors.splice(0),
    ]
    faults.push(...screenFaults.map((fault) => `${href}: ${fault}`))
    if (!sourcePathPattern.test(new URL(page.url()).pathname)) continue
    const links = await page
      .locator(linkSelector)
      .evaluateAll((anchors) => anchors.map((anchor) => anchor.href.split('#')[0]))
    links.filter((link) => link.startsWith(baseURL)).forEach((link) => hrefs.add(link))
  }
  return { screenKeys, faults }
}
