import { readdirSync, readFileSync } from 'node:fs'
import { signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import { collectErrors } from '../support/pageChecks'

const MAX_HOME_SCRIPT_BYTES = 140_000

test.describe('without JavaScript', () => {
  test.use({ javaScriptEnabled: false })

  test('a public page is prerendered', async ({ page }) => {
    await page.goto('/mission')

    await expect(page.getByRole('heading', { name: 'Empowerment' })).toBeVisible()
  })
})

test('a page hydrates without error with a query string and a session', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  const errors = collectErrors(page)

  await page.goto('/chapters/pune?search=pune&status=active')
  await page.getByRole('button', { name: 'Account menu' }).waitFor()

  expect(errors).toEqual([])
})

test('an unknown path has status 404 and links Home', async ({ page }) => {
  const response = await page.goto('/chapters/pune/unknown')

  expect(response.status()).toBe(404)
  await expect(page.getByRole('link', { name: 'Go Back Home' })).toHaveAttribute('href', '/')
})

test('Home requests nothing from another origin', async ({ page, baseURL }) => {
  const origins = new Set()
  page.on('request', (request) => origins.add(new URL(request.url()).origin))

  await loadPage(page, '/')

  expect([...origins]).toEqual([baseURL])
})

test('Home loads at most 140 kB of compressed JavaScript', async ({ page }) => {
  await loadPage(page, '/')

  const scriptBytes = await page.evaluate(() =>
    performance
      .getEntriesByType('resource')
      .filter((entry) => entry.name.endsWith('.js'))
      .reduce((total, entry) => total + entry.encodedBodySize, 0),
  )

  expect(scriptBytes).toBeLessThanOrEqual(MAX_HOME_SCRIPT_BYTES)
})

test('an English page loads no other language', async ({ page }) => {
  const urls = []
  page.on('request', (request) => urls.push(request.url()))

  await loadPage(page, '/')

  expect(urls.filter((url) => /assets\/(hi|mr)-|devanagari/.test(url))).toEqual([])
})

test('the build holds no test login', () => {
  const buildText = readdirSync('dist', { recursive: true, encoding: 'utf8' })
    .filter((path) => /\.(js|html|json)$/.test(path))
    .map((path) => readFileSync(`dist/${path}`, 'utf8'))
    .join()

  expect(buildText.includes(SUPER_ADMIN.password)).toBe(false)
})

test('the sitemap lists the public pages of the route table', async ({ page }) => {
  const sitemap = await (await page.request.get('/sitemap.xml')).text()

  const paths = [...sitemap.matchAll(/<loc>(.+?)<\/loc>/g)].map(([, url]) => new URL(url).pathname)
  expect(paths).toEqual(
    expect.arrayContaining(['/', '/help', '/chapters/pune', '/events/1', '/reports/1']),
  )
  expect(paths.filter((path) => /admin|login|confirm|membership/.test(path))).toEqual([])
})

test('a record’s page has that record’s link preview', async ({ page }) => {
  const html = await (await page.request.get('/chapters/pune')).text()

  expect(html).toContain('property="og:title" content="Pune Chapter · Civic Transparency"')
})
