import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { waitForMail } from '../support/mail'

test('the summary mail links to the waiting work', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  const mail = await waitForMail(MUMBAI_ADMIN.email, /waiting for you/)

  await page.goto(mail.text.match(/http\S+\/inbox/)[0])

  await expect(page.getByText('Help with a first appeal')).toBeVisible()
})

test('a message that waited seven days is in the super admin’s list', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard')

  await page.getByRole('link', { name: 'Delhi Chapter: Messages in the inbox' }).click()

  await expect(page.getByText('A question about your streetlight report')).toBeVisible()
})

test('the chosen summary frequency survives a reload', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/profile')
  await page.getByLabel('Send me the summary').selectOption('Once a day')
  await page.getByRole('button', { name: 'Save choice' }).click()
  await page.getByText('Your choice is saved').waitFor()

  await page.reload()

  await expect(page.getByLabel('Send me the summary')).toHaveValue('daily')
})

test('a chapter’s Overview opens with the next event', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)

  await page.goto('/admin/chapter-dashboard')

  const headings = page.getByRole('main').getByRole('heading', { level: 3 })
  await expect(headings).toContainText([/Next event|Happening now/, 'Needs attention', 'growth'])
})
