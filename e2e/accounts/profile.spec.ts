import { NEW_PASSWORD, openAsNewAdmin, PASSWORD } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'

test('an admin changes their name and signs out another session', async ({ page }) => {
  await openAsNewAdmin(page, '/profile')
  await page.getByLabel('Name').fill('इरा ठाकुर')
  await page.getByRole('button', { name: 'Save name' }).click()
  await expect(page.getByText('Profile updated successfully')).toBeVisible()
  await expect(page.getByText('इरा ठाकुर')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByRole('button', { name: 'Sign out other sessions' }).click()

  await expect(page.getByText('You are signed in only here.')).toBeVisible()
})

test('a wrong current password keeps the session and the typed password', async ({ page }) => {
  await openAsNewAdmin(page, '/profile')
  await page.getByRole('button', { name: 'Change password' }).click()
  await page.getByLabel('Current password').fill('wrong')
  await page.getByLabel('New password').fill(NEW_PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await page.getByRole('button', { name: 'Save password' }).click()
  await expect(page.getByText('That is not your current password.')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByRole('button', { name: 'Save password' }).click()

  await expect(page.getByText('Password changed')).toBeVisible()
})

test('an admin changes their e-mail address through the mailed link', async ({ page }) => {
  const newEmail = `new-${(await openAsNewAdmin(page, '/profile')).email}`
  await page.getByRole('button', { name: 'Change e-mail' }).click()
  await page.getByLabel('New e-mail').fill(newEmail)
  await page.getByLabel('Current password').fill(PASSWORD)
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Send link' }).click()
  await expect(page.getByText(`It changes to ${newEmail}`)).toBeVisible()

  await openMailedLink(page, newEmail, /Confirm your new/)
  await page.getByRole('button', { name: 'Confirm address' }).click()

  await expect(page.getByText(`From now on, sign in with ${newEmail}.`)).toBeVisible()
  await expectAccessibleLayout(page)
})
