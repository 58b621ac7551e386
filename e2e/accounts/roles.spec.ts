import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { selectAction, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'

for (const [account, path, permission] of [
  [SUPER_ADMIN, '/admin/dashboard/roles', 'View reports'],
  [MUMBAI_ADMIN, '/admin/chapter-dashboard/roles', 'View content'],
]) {
  test(`a role is created, edited and deleted at ${path}`, async ({ page }) => {
    const card = page.getByRole('article', { name: 'Archivist' })
    await signIn(page, account)
    await page.goto(path)

    await page.getByRole('button', { name: 'Create role' }).click()
    await page.getByRole('dialog').getByRole('textbox', { name: 'Name' }).fill('Archivist')
    await submitDialog(page, 'Create role')
    await expect(card).toContainText('No permissions')
    await selectAction(page, 'Archivist', 'Edit')
    await page.getByRole('checkbox', { name: permission }).check()
    await submitDialog(page, 'Save changes')
    await expect(card).toContainText(permission)
    await selectAction(page, 'Archivist', 'Delete')
    await submitDialog(page, 'Delete role')

    await expect(card).toBeHidden()
  })
}
