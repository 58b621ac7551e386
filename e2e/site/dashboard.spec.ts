import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { PHONE_VIEWPORT } from '../support/pageChecks'

test('on a phone, the menu beside the tabs opens a tab that is out of view', async ({ page }) => {
  await page.setViewportSize(PHONE_VIEWPORT)
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard')

  await page.getByRole('button', { name: 'All tabs' }).click()
  await page.getByRole('menuitem', { name: 'Chapter details' }).click()

  await expect(page.getByRole('heading', { name: 'Chapter details' })).toBeVisible()
})

test('Overview is the current tab when the path has a trailing slash', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)

  await page.goto('/admin/dashboard/')

  await expect(page.getByRole('link', { name: 'Overview' })).toHaveAttribute('aria-current', 'page')
})

test('a form dialog opens with its first field focused', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/events')

  await page.getByRole('button', { name: 'Create event' }).press('Enter')

  await expect(page.getByRole('dialog').getByLabel('Title')).toBeFocused()
})

test('a failed save of a long form keeps its error and its button in view', async ({
  page,
  context,
}) => {
  await page.setViewportSize(PHONE_VIEWPORT)
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/roles')
  await page.getByRole('button', { name: 'Create role' }).click()
  const dialog = page.getByRole('dialog')
  await dialog.getByLabel('Name', { exact: true }).fill('Auditor')
  await context.setOffline(true)

  await dialog.getByRole('button', { name: 'Create role' }).click()

  await expect(dialog.getByRole('alert')).toBeInViewport({ ratio: 1 })
  await expect(dialog.getByRole('button', { name: 'Create role' })).toBeInViewport({ ratio: 1 })
})

test('Settings lists a chapter admin’s permissions', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)

  await page.goto('/profile')

  await expect(page.getByText('Your permissions:')).toContainText('Manage users, Manage events')
})

test('a tab whose code cannot be downloaded leaves the other tabs usable', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard')
  await page.route('**/assets/AdminsTab-*', (route) => route.abort())
  await page.getByRole('link', { name: 'Admin Management' }).click()
  await expect(page.getByText('This page could not be shown')).toBeVisible()

  await page.getByRole('link', { name: 'Role Management' }).click()

  await expect(page.getByRole('heading', { name: 'Role Management' })).toBeVisible()
})

test('a record that does not exist says so and offers no retry', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)

  await page.goto('/admin/chapter-dashboard/events/999999')

  await expect(page.getByText('Nothing here')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Try again' })).toBeHidden()
})
