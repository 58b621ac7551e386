import { signIn, SUPER_ADMIN } from '../support/accounts'
import { selectAction } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { CHAPTERS_PATH } from './paths'

test('a super admin creates, renames, deactivates and deletes a chapter', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto(`${CHAPTERS_PATH}?search=Chamba`)
  const dialog = page.getByRole('dialog')
  await page.getByRole('button', { name: 'Create chapter' }).click()
  await dialog.getByLabel('Chapter name').fill('Chamba Chapter')
  await dialog.getByLabel('City', { exact: true }).fill('Chamba')
  await dialog.getByLabel('State').selectOption('Himachal Pradesh')
  await dialog.getByLabel('Description').fill('Follows road contracts.')
  await dialog.getByRole('button', { name: 'Create chapter' }).click()

  await selectAction(page, 'Chamba Chapter', 'Edit')
  await dialog.getByLabel('Chapter name').fill('Chamba Valley Chapter')
  await dialog.getByRole('button', { name: 'Save changes' }).click()
  await selectAction(page, 'Chamba Valley Chapter', 'Deactivate')
  await dialog.getByRole('button', { name: 'Deactivate' }).click()
  await expect(page.getByRole('row', { name: /Chamba/ })).toContainText('Inactive')
  await expectAccessibleLayout(page)
  await selectAction(page, 'Chamba Valley Chapter', 'Delete')
  await dialog.getByRole('button', { name: 'Delete' }).click()

  await expect(page.getByText('No chapters found')).toBeVisible()
})

test('deleting a chapter with records says what it holds', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto(`${CHAPTERS_PATH}?search=Mumbai`)

  await selectAction(page, 'Mumbai Chapter', 'Delete')
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click()

  await expect(page.getByRole('alert')).toContainText(/cannot be deleted.*member records/)
  await expectAccessibleLayout(page)
})

test('a chapter without an admin opens its dashboard from the filtered list', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto(`${CHAPTERS_PATH}?admin=none`)
  await expect(page.getByRole('row', { name: /Ahmedabad/ })).toContainText('No admin')
  await expect(page.getByRole('row', { name: /Mumbai/ })).toBeHidden()
  await expectAccessibleLayout(page)

  await selectAction(page, 'Ahmedabad Chapter', 'Open dashboard')

  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Ahmedabad Chapter')
})
