import { submitLoginForm } from '../support/accounts'
import { createAdmin, inviteAdmin, NEW_PASSWORD, PASSWORD } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'

test('registration checks confirmPassword and terms, and sends neither', async ({ page }) => {
  const { email } = await inviteAdmin(page)
  await openMailedLink(page, email, /invitation/)
  await page.getByLabel('Password', { exact: true }).fill(PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await page.getByRole('button', { name: 'Create account' }).click()
  await expect(page.getByText('The two passwords do not match.')).toBeVisible()
  await expect(page.getByText('Please tick the box to continue.')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByLabel('Confirm password').fill(PASSWORD)
  await page.getByLabel('I agree to the').check()
  const request = page.waitForRequest('/api/auth/register')
  await page.getByRole('button', { name: 'Create account' }).click()

  expect(Object.keys((await request).postDataJSON())).toEqual(['code', 'name', 'password'])
  await expect(page).toHaveURL('/admin/chapter-dashboard')
})

for (const [path, message] of [
  ['/register', 'You need an invitation to register'],
  ['/register#code=unknown', 'This invitation has expired or was already used'],
]) {
  test(`${path} explains why there is no form`, async ({ page }) => {
    await page.goto(path)

    await expect(page.getByText(message)).toBeVisible()
    await expect(page.getByRole('link', { name: 'Find a chapter' })).toBeVisible()
  })
}

test('an admin resets a forgotten password and signs in with the new one', async ({ page }) => {
  const { email } = await createAdmin(page)
  await page.goto('/forgot-password')
  await page.getByRole('main').getByLabel('E-mail').fill(email)
  await page.getByRole('button', { name: 'Send reset link' }).click()
  await expect(page.getByText('Check your e-mail')).toBeVisible()
  await expectAccessibleLayout(page)

  await openMailedLink(page, email, /Reset your/)
  await page.getByLabel('New password').fill(NEW_PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Save password' }).click()
  await expect(page).toHaveURL('/login')
  await submitLoginForm(page, { email, password: NEW_PASSWORD })

  await expect(page).toHaveURL('/admin/chapter-dashboard')
})
