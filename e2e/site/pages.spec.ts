import { signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { putData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'

const EDITOR_PATH = '/admin/dashboard/pages/terms'

test('a published text shows on the public page with its date', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/pages')
  await page.getByRole('main').getByRole('link', { name: 'About' }).click()
  await page.getByLabel('Text', { exact: true }).fill('## Funding\n\nMembers’ **donations**.')
  await getButton(page, 'Publish').dblclick()
  await expect(page.getByText('Version 1 (public now)')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByRole('link', { name: 'View public page' }).click()

  await expect(page.getByRole('heading', { name: 'Funding' })).toBeVisible()
  await expect(page.getByText(/^Last changed on/)).toBeVisible()
  await expectAccessibleLayout(page)
})

test('an earlier version is copied to the editor', async ({ page }) => {
  const headers = await signIn(page, SUPER_ADMIN)
  await putData(page, '/api/admin/pages/terms', { body: 'New terms', version: 0 }, headers)
  await page.goto(EDITOR_PATH)

  await getButton(page, 'Read Original').click()
  await submitDialog(page, 'Copy to the editor')

  await expect(page.getByLabel('Text', { exact: true })).toHaveValue(/^## What this site is/)
})

test('a second admin’s save is shown beside the typed text', async ({ page }) => {
  const headers = await signIn(page, SUPER_ADMIN)
  await page.goto(EDITOR_PATH)
  await page.getByLabel('Text', { exact: true }).fill('My terms')
  await putData(page, '/api/admin/pages/terms', { body: 'Their terms', version: 0 }, headers)

  await getButton(page, 'Publish').click()

  await expect(page.getByText('Their terms')).toBeVisible()
  await expect(page.getByLabel('Text', { exact: true })).toHaveValue('My terms')
})
