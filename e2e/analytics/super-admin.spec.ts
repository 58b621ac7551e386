import { expect, test } from '@playwright/test'
import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { openMailedLink, waitForMail } from '../support/mail'
import { hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'

const INVITATION_SUBJECT = /Your invitation/
const PASSWORD = 'a long enough password'

async function selectAction(page, name, action) {
  await page.getByRole('button', { name: `Actions for ${name}` }).click()
  await page.getByRole('menuitem', { name: action }).click()
}

async function submitDialog(page, buttonName) {
  await page.getByRole('dialog').getByRole('button', { name: buttonName }).click()
  await expect(page.getByRole('dialog')).toBeHidden()
}

/** Invites a super admin through the API, and opens the admin list filtered to them. */
async function openInvitedAdmin(page, name) {
  const headers = await signIn(page, SUPER_ADMIN)
  const email = `${name.toLowerCase().replace(' ', '.')}@example.org`
  const data = { name, email, role: 'super_admin' }
  const response = await page.request.post('/api/admin/admins', { headers, data })
  await page.goto(`/admin/dashboard/admins?search=${email}`)
  return { headers, admin: (await response.json()).data.admin }
}

test('the invited admin of a new chapter registers and lands on its dashboard', async ({
  page,
  browser,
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

  const inviteePage = await browser.newPage()
  await inviteePage.goto('/chapters?search=Gangtok')
  await expect(inviteePage.getByRole('heading', { name: 'Gangtok Chapter' })).toBeVisible()
  await openMailedLink(inviteePage, 'pema.lepcha@example.org', INVITATION_SUBJECT)
  await inviteePage.getByLabel('Password', { exact: true }).fill(PASSWORD)
  await inviteePage.getByLabel('Confirm password').fill(PASSWORD)
  await inviteePage.getByRole('checkbox').check()
  await inviteePage.getByRole('button', { name: 'Create account' }).click()

  await expect(inviteePage).toHaveURL('/admin/chapter-dashboard')
  await expect(inviteePage.getByRole('heading', { level: 1 })).toHaveText('Gangtok Chapter')
  await inviteePage.close()
})

test('the second save of one admin shows a conflict and keeps what was typed', async ({ page }) => {
  const { headers, admin } = await openInvitedAdmin(page, 'Kiran Bose')
  await selectAction(page, admin.name, 'Edit or move')
  await page.getByRole('dialog').getByLabel('Name').fill('Kiran Basu')
  await page.request.put(`/api/admin/admins/${admin.id}`, {
    headers,
    data: { ...admin, name: 'K Bose' },
  })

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

test('an invitation appears in the activity log and the mail queue', async ({ page }) => {
  const { admin } = await openInvitedAdmin(page, 'Isha Paul')
  await waitForMail(admin.email, INVITATION_SUBJECT)

  await page.goto('/admin/dashboard/activity?subject=admin&search=Isha+Paul')
  await expect(page.getByRole('rowheader')).toHaveText('Invited Isha Paul as super admin')
  await page.goto(`/admin/dashboard/mail?search=${admin.email}`)
  await expect(page.getByRole('cell', { name: 'Delivered' })).toBeVisible()
})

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

for (const tabPath of ['', '/admins', '/roles', '/activity', '/mail']) {
  test(`/admin/dashboard${tabPath} is accessible and fits 320 px`, async ({ page }) => {
    await page.setViewportSize({ width: 320, height: 700 })
    await signIn(page, SUPER_ADMIN)

    await page.goto(`/admin/dashboard${tabPath}`)

    await expect(page.getByRole('main').getByRole('heading', { level: 2 })).toBeVisible()
    await expect(page.getByText('Loading')).toHaveCount(0)
    expect(await listAxeViolations(page)).toEqual([])
    expect(await hasHorizontalScroll(page)).toBe(false)
  })
}
