import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, pickFile, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { PHONE_VIEWPORT } from '../support/pageChecks'

const ROSTER_PATH = '/admin/chapter-dashboard/users'

test.beforeEach(({ page }) => signIn(page, MUMBAI_ADMIN))

test('an admin tags every match, beyond the page', async ({ page }) => {
  await page.goto(`${ROSTER_PATH}?status=active`)
  await page.getByLabel('Select all on this page').check()
  await getButton(page, 'Select all 55').click()
  await getButton(page, 'Change 55 selected').click()
  await page.getByRole('menuitem', { name: 'Add a tag' }).click()
  await page.getByRole('dialog').getByLabel('Tag').fill('Budget drive')
  await submitDialog(page, 'Apply')

  await page.goto(`${ROSTER_PATH}?tag=Budget+drive`)

  await expect(page.getByText('55 members', { exact: true })).toBeVisible()
})

test('an admin undoes an import', async ({ page }) => {
  await page.goto(`${ROSTER_PATH}/import`)
  const buffer = Buffer.from('Name,Phone\nWrong List,9000012345')
  await pickFile(page, 'Choose a file', { name: 'list.csv', mimeType: 'text/csv', buffer })
  await page.getByRole('button', { name: /^Import 1/ }).click()

  await getButton(page, 'Undo').click()
  await submitDialog(page, 'Undo import')

  await expect(page.getByText('1 member removed')).toBeVisible()
})

test('a phone shows three whole rows of the roster without scrolling', async ({ page }) => {
  await page.setViewportSize(PHONE_VIEWPORT)

  await page.goto(ROSTER_PATH)

  await expect(page.locator('tbody tr').nth(2)).toBeInViewport({ ratio: 1 })
})
