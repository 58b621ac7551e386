import { signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { PHONE_VIEWPORT } from '../support/pageChecks'

test('Home shows the welcome toast', async ({ page }) => {
  await page.goto('/')

  await expect(page.getByText('Welcome to Civic Transparency!')).toBeVisible()
})

test('failed statistics show a toast and zeros', async ({ page }) => {
  await page.route('/api/stats*', (route) => route.abort())

  await page.goto('/')

  await expect(page.getByText('Failed to fetch statistics')).toBeVisible()
  await expect(page.locator('dd').first()).toHaveText('0')
})

test('the header turns compact on scroll without moving the page', async ({ page }) => {
  await page.goto('/chapters')
  const getMainOffset = () => page.getByRole('main').evaluate((main) => main.offsetTop)
  const expectedOffset = await getMainOffset()

  await page.mouse.wheel(0, 21)
  await page.locator('[data-compact=true]').waitFor()

  expect(await getMainOffset()).toBe(expectedOffset)
})

test('navigation sets the title and moves focus to the content', async ({ page }) => {
  await page.goto('/chapters')
  await page.getByRole('article').first().waitFor()

  await page.getByRole('link', { name: 'Mission', exact: true }).click()

  await expect(page).toHaveTitle('Mission & Vision · Civic Transparency')
  await expect(page.getByRole('main')).toBeFocused()
})

test('the phone menu lists eight links, Sign in and Admin Login', async ({ page }) => {
  await page.setViewportSize(PHONE_VIEWPORT)
  await page.goto('/mission')
  await page.getByRole('link', { name: 'Join', exact: true }).waitFor()

  await page.getByRole('button', { name: 'Open menu' }).click()

  await expect(page.getByRole('dialog').getByRole('link')).toHaveCount(10)
})

test('no header link is current on a dashboard', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)

  await page.goto('/admin/dashboard')

  await expect(page.getByRole('banner').locator('[aria-current]')).toHaveCount(0)
})
