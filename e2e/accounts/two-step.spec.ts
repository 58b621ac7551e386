import { submitLoginForm } from '../support/accounts'
import { readDownload } from '../support/actions'
import { openAsNewAdmin, PASSWORD } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { generateTotpCode } from '../support/totp'

async function signOut(page) {
  await page.getByRole('button', { name: 'Account menu' }).click()
  await page.getByRole('menuitem', { name: 'Sign out' }).click()
  await page.getByRole('link', { name: 'Sign in' }).click()
}

async function submitTwoStepCode(page, code) {
  await page.getByLabel('Code', { exact: true }).fill(code)
  await page.getByRole('button', { name: 'Sign in' }).click()
}

test('an admin turns two-step sign-in on, signs in with it and turns it off', async ({ page }) => {
  const admin = await openAsNewAdmin(page, '/profile')
  await page.getByRole('button', { name: 'Set up two-step sign-in' }).click()
  const secret = (await page.getByRole('code').innerText()).replaceAll(' ', '')
  await expectAccessibleLayout(page)
  await page.getByLabel('Code', { exact: true }).fill(generateTotpCode(secret))
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByRole('button', { name: 'Turn on' }).click()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Download' }).click()
  const recoveryCodes = (await readDownload(download)).split('\n')
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'I have saved them' }).click()

  await signOut(page)
  await submitLoginForm(page, admin)
  await submitTwoStepCode(page, 'wrong')
  await expect(page.getByText('That code is wrong or was already used.')).toBeVisible()
  await expectAccessibleLayout(page)
  await submitTwoStepCode(page, generateTotpCode(secret, 1))
  await expect(page).toHaveURL('/admin/chapter-dashboard')

  await page.goto('/profile')
  await page.getByRole('button', { name: 'New recovery codes' }).click()
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByLabel('Code', { exact: true }).fill(recoveryCodes[0])
  await page.getByRole('button', { name: 'Replace codes' }).click()
  const newCode = await page.getByRole('dialog').getByRole('listitem').first().innerText()
  await page.getByRole('button', { name: 'I have saved them' }).click()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Turn off' }).click()
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByLabel('Code', { exact: true }).fill(newCode)
  await page.getByRole('dialog').getByRole('button', { name: 'Turn off' }).click()

  await expect(page.getByRole('button', { name: 'Set up two-step sign-in' })).toBeVisible()
})
