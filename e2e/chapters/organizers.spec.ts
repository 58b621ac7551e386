import { signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { openMailedLink, waitForMail } from '../support/mail'

const EMAIL = 'rekha.sinha@example.org'

test('a visitor’s offer to organise a chapter ends in an invitation', async ({ page }) => {
  await page.goto('/chapters?search=patna')
  await page.getByRole('link', { name: 'Become its organiser: Patna' }).click()
  await expect(page.getByText('Patna Chapter is looking for an organiser')).toBeVisible()
  await page.getByLabel('Your name').fill('Rekha Sinha')
  await page.getByRole('main').getByLabel('E-mail').fill(EMAIL)
  await page.getByLabel('What would the chapter work on?').fill('Drain contracts.')
  await page.getByLabel('I am 18 or older').check()
  await getButton(page, 'Send application').click()
  await openMailedLink(page, EMAIL, /Confirm your application/)
  await getButton(page, 'Confirm application').click()
  await page.getByText('Your application is with the national team').waitFor()

  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/chapters')
  await page.getByRole('button', { name: /Review.*Patna/ }).click()
  await getButton(page, 'Approve').click()
  await getButton(page, 'Approve as organiser').click()
  await getButton(page, 'Invite as admin').click()
  await submitDialog(page, 'Send invitation')

  expect((await waitForMail(EMAIL, /Your invitation/)).text).toContain('Patna Chapter')
})

test('joining a chapter without an organiser names the national team', async ({ page }) => {
  await page.goto('/join?chapter=patna')

  await expect(page.getByText('the national team holds your request')).toBeVisible()
})

test('a chapter with an organiser does not ask for one', async ({ page }) => {
  await page.goto('/chapters?search=mumbai')

  await expect(page.getByRole('article')).toContainText('Farah Shaikh')
  await expect(page.getByRole('article')).not.toContainText(/looking for|national team/)
})
