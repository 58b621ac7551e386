import { signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'

test('the national office writes to a chosen chapter', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/national-office')
  await expect(page.getByRole('heading', { name: 'National Office' })).toBeVisible()
  await page.getByRole('link', { name: 'Messages' }).click()
  await page.getByLabel('To', { exact: true }).selectOption('Members of chosen chapters')
  await page.getByLabel('Pune Chapter').check()
  await page.getByLabel('Subject', { exact: true }).fill('Annual meeting')
  await page.getByLabel('Message', { exact: true }).fill('Please come.')
  await expectAccessibleLayout(page)

  await getButton(page, 'Send').click()
  await expect(page.getByRole('dialog')).toContainText('(Members of Pune Chapter)')
  await submitDialog(page, 'Send now')

  await expect(page.getByText(/^Queued for \d+ recipients/)).toBeVisible()
})

test('its public page has no Join button', async ({ page }) => {
  await page.goto('/chapters/national_office')

  await expect(page.getByRole('heading', { name: 'National Office', level: 1 })).toBeVisible()
  await expect(page.getByRole('main').getByRole('link', { name: /^Join/ })).toHaveCount(0)
  await expectAccessibleLayout(page)
})
