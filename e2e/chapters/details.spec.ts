import { signIn } from '../support/accounts'
import { createAdmin } from '../support/admins'
import { putData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'

test('a conflicting save of chapter details keeps the typed text', async ({ page }) => {
  const admin = await createAdmin(page)
  const headers = await signIn(page, admin)
  await page.goto('/admin/chapter-dashboard/settings')
  await page.getByLabel('Description').fill('Reads the ward budget.')
  const data = { description: 'Saved by another admin.', version: 1 }
  await putData(page, `/api/admin/chapters/${admin.chapter.id}/details`, data, headers)

  await page.getByRole('button', { name: 'Save details' }).click()
  await expect(page.getByText('Someone else changed this')).toBeVisible()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Save details' }).click()
  await expect(page.getByText('Chapter details saved')).toBeVisible()
  await page.getByRole('link', { name: 'View public page' }).click()

  await expect(page.getByText('Reads the ward budget.').first()).toBeVisible()
})
