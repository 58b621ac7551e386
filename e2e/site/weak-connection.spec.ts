import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'

test.use({ viewport: PHONE_VIEWPORT })

const STATS_FAILURE_TEXT = 'These figures could not be loaded'

const abortRequests = (page, urlPattern) => page.route(urlPattern, (route) => route.abort())

test('the phone menu opens offline, and leaves a typed message', async ({ page, context }) => {
  await loadPage(page, '/contact')
  await page.getByLabel('Message').fill('When do you meet?')
  await context.setOffline(true)

  await page.getByRole('button', { name: 'Open menu' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Close' }).click()

  await expect(page.getByLabel('Message')).toHaveValue('When do you meet?')
})

test('a link followed offline asks before it replaces a typed message', async ({
  page,
  context,
}) => {
  await loadPage(page, '/contact')
  await page.getByLabel('Message').fill('When do you meet?')
  await context.setOffline(true)
  await page.getByRole('button', { name: 'Open menu' }).click()

  await page.getByRole('dialog').getByRole('link', { name: 'Events' }).click()
  await page.getByRole('button', { name: 'Keep writing' }).click()

  await expect(page.getByLabel('Message')).toHaveValue('When do you meet?')
})

test('the phone menu passes the accessibility checks', async ({ page }) => {
  await loadPage(page, '/mission')

  await page.getByRole('button', { name: 'Open menu' }).click()

  await expectAccessibleLayout(page)
})

test('Escape returns focus to the button of the phone menu', async ({ page }) => {
  await loadPage(page, '/mission')
  await page.getByRole('button', { name: 'Open menu' }).press('Enter')
  await page.getByRole('dialog').waitFor()

  await page.keyboard.press('Escape')

  await expect(page.getByRole('button', { name: 'Open menu' })).toBeFocused()
})

for (const chunkName of ['AccountMenu', 'NotificationBell']) {
  test(`a failed download of ${chunkName} leaves a typed message`, async ({ page }) => {
    const pendingRoute = new Promise((resolve) => page.route(`**/assets/${chunkName}-*`, resolve))
    await signIn(page, MUMBAI_ADMIN)
    await page.goto('/contact')
    const route = await pendingRoute
    await page.getByLabel('Message').fill('When do you meet?')

    await route.abort()

    await expect(page.getByRole('button', { name: 'Reload the page' })).toBeVisible()
    await expect(page.getByLabel('Message')).toHaveValue('When do you meet?')
  })
}

test('a failed download of the charts leaves the Transparency Report', async ({ page }) => {
  await abortRequests(page, '**/assets/BarChartGraphic-*')

  await page.goto('/transparency')

  await expect(page.getByRole('button', { name: 'Reload the page' }).first()).toBeVisible()
  await expect(page.getByRole('heading', { name: 'Withdrawn reports' })).toBeVisible()
})

test('status 502 at start-up does not sign an admin out', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.route('/api/auth/me', (route) => route.fulfill({ status: 502 }), { times: 2 })

  await page.goto('/admin/chapter-dashboard')

  await expect(page.getByRole('heading', { name: 'Mumbai Chapter' })).toBeVisible()
})

test('the notice of failed statistics outlasts their toast', async ({ page }) => {
  await abortRequests(page, '/api/stats*')
  await page.goto('/')
  const toast = page.getByText('Failed to fetch statistics')
  await toast.waitFor()

  await toast.waitFor({ state: 'hidden' })

  await expect(page.getByText(STATS_FAILURE_TEXT)).toBeVisible()
  await expectAccessibleLayout(page)
})

test('failed statistics are retried without a tap', async ({ page }) => {
  await page.clock.install()
  await abortRequests(page, '/api/stats*')
  await page.goto('/')
  await page.getByText(STATS_FAILURE_TEXT).waitFor()
  await page.unrouteAll()

  await page.clock.fastForward(15_000)

  await expect(page.locator('dd').first()).toHaveText('20')
  await expect(page.getByText(STATS_FAILURE_TEXT)).toBeHidden()
})

test.describe('while the chapter list is slow', () => {
  test.beforeEach(({ page }) => page.route('/api/chapters*', () => {}))

  test('a sample card has no status, figure or contact', async ({ page }) => {
    await page.goto('/chapters?search=mumbai')

    const card = page.getByRole('article', { name: 'Mumbai Chapter' })
    await expect(card.getByRole('link')).toHaveText(['Mumbai Chapter', 'Join'])
    await expect(card.getByText(/^(Members|New|0)$/)).toHaveCount(0)
  })

  for (const query of ['search=nashik', 'status=active']) {
    test(`${query} does not claim that no chapter exists`, async ({ page }) => {
      await page.goto(`/chapters?${query}`)

      await expect(page.getByText('The chapters are still loading')).toBeVisible()
      await expect(page.getByText('No chapters found')).toBeHidden()
    })
  }
})

test.describe('when the chapter names fail to load', () => {
  test.beforeEach(async ({ page }) => {
    await abortRequests(page, '/api/chapter-names*')
    await page.goto('/contact?chapter=mumbai')
    await page.getByText('The chapters could not be loaded').waitFor()
  })

  test('Contact does not choose the national team for a chapter’s message', async ({ page }) => {
    await expect(page.getByLabel('Send to')).toHaveValue('')
  })

  test('Try again chooses the linked chapter', async ({ page }) => {
    await page.unrouteAll()

    await page.getByRole('button', { name: 'Try again' }).click()

    await expect(page.getByLabel('Send to')).toHaveValue('mumbai')
  })
})
