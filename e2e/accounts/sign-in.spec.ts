import { endSession, MUMBAI_ADMIN, signIn, submitLoginForm, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'

const INVALID_CREDENTIALS = 'Invalid credentials. Please check your username and password.'

for (const [account, dashboardPath] of [
  [SUPER_ADMIN, '/admin/dashboard'],
  [MUMBAI_ADMIN, '/admin/chapter-dashboard'],
]) {
  test(`a ${account.role} signs in, lands on ${dashboardPath} and signs out`, async ({ page }) => {
    await page.goto('/login')
    await submitLoginForm(page, account)
    await expect(page).toHaveURL(dashboardPath)

    await page.getByRole('button', { name: 'Account menu' }).click()
    await page.getByRole('menuitem', { name: 'Sign out' }).click()

    await expect(page.getByRole('link', { name: 'Sign in' })).toBeVisible()
    await expect(page).toHaveURL('/')
  })
}

test('signing in returns to the guarded page that was requested', async ({ page }) => {
  await page.goto('/admin/dashboard/roles')

  await submitLoginForm(page, SUPER_ADMIN)

  await expect(page).toHaveURL('/admin/dashboard/roles')
})

test('a chapter admin is sent away from the super admin dashboard', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)

  await page.goto('/admin/dashboard')

  await expect(page).toHaveURL('/admin/chapter-dashboard')
})

test('typing clears the message about a wrong password', async ({ page }) => {
  await page.goto('/login')
  await submitLoginForm(page, { ...SUPER_ADMIN, password: 'wrong' })
  await expect(page.getByText(INVALID_CREDENTIALS)).toBeVisible()

  await page.getByLabel('Password', { exact: true }).press('x')

  await expect(page.getByText(INVALID_CREDENTIALS)).toBeHidden()
})

test('an empty form asks for both fields', async ({ page }) => {
  await page.goto('/login')

  await page.getByRole('button', { name: 'Sign in' }).click()

  await expect(page.getByText('Please enter both username and password')).toBeVisible()
})

test('an ended session leads to the login page with a toast', async ({ page }) => {
  const headers = await signIn(page, SUPER_ADMIN)
  await endSession(page, headers)

  await page.goto('/admin/dashboard')

  await expect(page.getByText('Session expired. Please log in again.')).toBeVisible()
  await expect(page).toHaveURL('/login')
})
