import { getData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import { collectErrors, DESKTOP_VIEWPORT, PHONE_VIEWPORT } from '../support/pageChecks'

const getFirstPath = (listPath) => async (page) =>
  `${listPath}/${(await getData(page, `/api${listPath}`)).items[0].id}`

const RECORD_PATHS = {
  event: getFirstPath('/events'),
  report: getFirstPath('/reports'),
  request: getFirstPath('/rti/requests'),
  chapter: async () => '/chapters/pune',
  'edited page': async () => '/terms',
}
const LIST_API_PATHS = {
  '/chapters': '/api/chapters',
  '/events': '/api/events',
  '/reports': '/api/reports',
  '/rti/requests': '/api/rti/requests',
  '/rti/scoreboard': '/api/rti/scoreboard',
  '/community': '/api/community/posts',
  '/transparency': '/api/transparency',
}

/** Returns the heading, and the text and position of the body's first block. */
async function readContent(page) {
  const firstBlock = page.locator('main .rich-text > *').first()
  const { x, y } = await firstBlock.boundingBox()
  return { heading: await page.locator('h1').innerText(), text: await firstBlock.innerText(), x, y }
}

function collectRequests(page, pathname) {
  const urls = []
  page.on('request', (request) => {
    const url = new URL(request.url())
    if (url.pathname === pathname) urls.push(url)
  })
  return urls
}

for (const [prefix, viewport] of [
  ['', PHONE_VIEWPORT],
  ['', DESKTOP_VIEWPORT],
  ['/hi', PHONE_VIEWPORT],
  ['/mr', PHONE_VIEWPORT],
]) {
  for (const [name, getPath] of Object.entries(RECORD_PATHS)) {
    test(`scripts leave the text of ${prefix}/${name} in place at ${viewport.width} px`, async ({
      page,
      browser,
    }) => {
      const path = prefix + (await getPath(page))
      const scriptlessPage = await browser.newPage({ javaScriptEnabled: false, viewport })
      await scriptlessPage.goto(path)
      const expectedContent = await readContent(scriptlessPage)
      await scriptlessPage.close()
      await page.setViewportSize(viewport)
      // A font swap is not under test.
      await page.route('**/*.woff2', (route) => route.fulfill({ body: '' }))
      const errors = collectErrors(page)

      await loadPage(page, path)

      expect({ ...(await readContent(page)), errors }).toEqual({ ...expectedContent, errors: [] })
    })
  }
}

test('the national office’s page hydrates without error', async ({ page }) => {
  const errors = collectErrors(page)

  await loadPage(page, '/chapters/national_office')

  expect(errors).toEqual([])
})

test('an embedded record is not requested', async ({ page }) => {
  const path = await RECORD_PATHS.event(page)
  const urls = collectRequests(page, `/api${path}`)

  await loadPage(page, path)

  expect(urls).toEqual([])
})

test.describe('in a Marathi browser', () => {
  test.use({ locale: 'mr-IN' })

  for (const [path, apiPath] of Object.entries(LIST_API_PATHS)) {
    test(`/hi${path} makes its first read once, in Hindi`, async ({ page }) => {
      const urls = collectRequests(page, apiPath)

      await loadPage(page, `/hi${path}`)

      expect(urls.map((url) => url.searchParams.get('lang'))).toEqual(['hi'])
    })
  }
})

test('a list’s cards wait for no font, toast or chart', async ({ page }) => {
  await page.route(/\.woff2$|\/assets\/(ToastArea|BarChartGraphic)-/, () => {})

  await page.goto('/events', { waitUntil: 'commit' })

  await expect(page.getByRole('article').first()).toBeVisible()
})

test('figures do not wait for their charts', async ({ page }) => {
  await page.route('**/assets/BarChartGraphic-*', () => {})

  await page.goto('/transparency', { waitUntil: 'commit' })

  await expect(page.locator('dd').first()).toHaveText('20')
})
