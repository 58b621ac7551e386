import { signIn, SUPER_ADMIN } from '../support/accounts'
import { selectAction, submitDialog } from '../support/actions'
import { INVITATION_SUBJECT, openInvitedAdmin, PASSWORD } from '../support/admins'
import { putData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'

test('the invited admin of a new chapter registers and lands on its dashboard', async ({
  page,
  visitorPage: inviteePage,
}) => {
  const dialog = page.getByRole('dialog')
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/chapters')
  await page.getByRole('button', { name: 'Create chapter' }).click()
  await dialog.getByLabel('Chapter name').fill('Gangtok Chapter')
  await dialog.getByLabel('City', { exact: true }).fill('Gangtok')
  await dialog.getByLabel('State').selectOption('Sikkim')
  await dialog.getByLabel('Description').fill('Reads the municipal budget of Gangtok.')
  await submitDialog(page, 'Create chapter')

  await page.getByRole('link', { name: 'Admin Management' }).click()
  await page.getByRole('button', { name: 'Invite admin' }).click()
  await dialog.getByLabel('Name').fill('Pema Lepcha')
  await dialog.getByLabel('E-mail').fill('pema.lepcha@example.org')
  await dialog.getByLabel('Chapter').selectOption({ label: 'Gangtok Chapter' })
  await submitDialog(page, 'Send invitation')

  await inviteePage.goto('/chapters?search=Gangtok')
  await expect(inviteePage.getByRole('heading', { name: 'Gangtok Chapter' })).toBeVisible()
  await openMailedLink(inviteePage, 'pema.lepcha@example.org', INVITATION_SUBJECT)
  await inviteePage.getByLabel('Password', { exact: true }).fill(PASSWORD)
  await inviteePage.getByLabel('Confirm password').fill(PASSWORD)
  await inviteePage.getByRole('checkbox').check()
  await inviteePage.getByRole('button', { name: 'Create account' }).click()

  await expect(inviteePage).toHaveURL('/admin/chapter-dashboard')
  await expect(inviteePage.getByRole('heading', { level: 1 })).toHaveText('Gangtok Chapter')
})

test('the second save of one admin shows a conflict and keeps what was typed', async ({ page }) => {
  const { headers, admin } = await openInvitedAdmin(page, 'Kiran Bose')
  await selectAction(page, admin.name, 'Edit or move')
  await page.getByRole('dialog').getByLabel('Name').fill('Kiran Basu')
  await putData(page, `/api/admin/admins/${admin.id}`, { ...admin, name: 'K Bose' }, headers)

  await page.getByRole('button', { name: 'Save changes' }).click()

  await expect(page.getByText('Someone else changed this')).toBeVisible()
  await submitDialog(page, 'Save changes')
  await expect(page.getByRole('rowheader', { name: 'Kiran Basu' })).toBeVisible()
})

test('the copied invitation link opens the registration form', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write'])
  const { admin } = await openInvitedAdmin(page, 'Tara Nair')
  await selectAction(page, admin.name, 'Copy invitation link')

  await page.getByRole('button', { name: 'Copy link' }).click()

  await expect(page.getByText('Copied the link')).toBeVisible()
  await page.goto(await page.evaluate(() => navigator.clipboard.readText()))
  await expect(page.getByText(admin.email)).toBeVisible()
})

test('an admin is deactivated, then deleted after confirmation', async ({ page }) => {
  const { admin } = await openInvitedAdmin(page, 'Dev Sethi')
  await selectAction(page, admin.name, 'Deactivate')
  await submitDialog(page, 'Deactivate')
  await expect(page.getByRole('cell', { name: 'Inactive' })).toBeVisible()

  await selectAction(page, admin.name, 'Delete')
  await expect(page.getByText('Are you sure you want to delete this admin?')).toBeVisible()
  await submitDialog(page, 'Delete admin')

  await expect(page.getByText('No admins found')).toBeVisible()
})
