import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { generateTotpCode } from '../support/totp'

async function submitEnrolment(page, account) {
  await getButton(page, 'Set up two-step sign-in').click()
  const secret = (await page.getByRole('code').innerText()).replaceAll(' ', '')
  await page.getByLabel('Code', { exact: true }).fill(generateTotpCode(secret))
  await page.getByLabel('Current password').fill(account.password)
  await getButton(page, 'Turn on').click()
}

test('another session is ended from the list', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/profile')
  await expect(page.getByText('(this one)')).toBeVisible()
  await expectAccessibleLayout(page)

  await getButton(page, 'End').click()

  await expect(page.getByText('You are signed in only here.')).toBeVisible()
})

test('polling without input is marked as background', async ({ page }) => {
  await page.clock.install()
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/profile')
  await expect(getButton(page, 'Account menu')).toBeVisible()
  const request = page.waitForRequest('**/api/auth/me')

  await page.clock.fastForward('05:00')

  expect((await request).headers()['x-background-request']).toBe('1')
})

test('the recovery codes are shown after a lost response', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/profile')
  const dropResponse = (route) => route.fetch().then(() => route.abort())
  await page.route('**/two-step/enable', dropResponse, { times: 1 })
  await submitEnrolment(page, MUMBAI_ADMIN)
  await expect(page.getByText('Network error').first()).toBeVisible()

  await getButton(page, 'Turn on').click()

  await expect(getButton(page, 'I have saved them')).toBeVisible()
})

test('the two-step rule sends an admin to Settings', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/profile')
  await submitEnrolment(page, SUPER_ADMIN)
  await getButton(page, 'I have saved them').click()
  await page.goto('/admin/dashboard/admins')
  await getButton(page, 'Require it of every admin').click()
  await submitDialog(page, 'Require it of every admin')

  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/dashboard')

  await expect(page.getByText('Set up two-step sign-in to continue')).toBeVisible()
  await expectAccessibleLayout(page)
})
