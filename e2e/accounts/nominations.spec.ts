import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { INVITATION_SUBJECT } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { waitForMail } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'

test('an approved nominee is invited', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/admins')
  await getButton(page, 'Nominate an admin').click()
  const dialog = page.getByRole('dialog')
  await dialog.getByLabel('Name').fill('Leela Nair')
  await dialog.getByLabel('E-mail').fill('leela@example.org')
  await dialog.getByLabel('Role').selectOption('Event Coordinator')
  await submitDialog(page, 'Nominate')
  await expect(getButton(page, 'Withdraw')).toBeVisible()
  await expectAccessibleLayout(page)
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/admins')
  const nomination = page.getByRole('listitem').filter({ hasText: 'leela@example.org' })
  await expect(nomination).toBeVisible()
  await expectAccessibleLayout(page)

  await getButton(nomination, 'Approve and invite').dblclick()

  const mail = await waitForMail('leela@example.org', INVITATION_SUBJECT)
  expect(mail.text).toContain('Mumbai Chapter')
})
