import {
  expireSessionBeforeRequest,
  MUMBAI_ADMIN,
  signIn,
  submitLoginForm,
} from '../support/accounts'
import { getChapterApiPath, getData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, NARROWEST_VIEWPORT } from '../support/pageChecks'
import { fillComposer } from './composer'

test.use({ viewport: NARROWEST_VIEWPORT })

test('leaving the composer with a draft asks first', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Unsent draft')

  await page.getByRole('link', { name: 'Inbox' }).click()
  await page.getByRole('button', { name: 'Keep writing' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')

  await page.getByRole('link', { name: 'Inbox' }).click()
  await page.getByRole('button', { name: 'Discard and leave' }).click()
  await expect(page).toHaveURL('/admin/chapter-dashboard/inbox')
  await page.getByRole('link', { name: 'Messages' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('')
})

test('an unsent message survives an expired session', async ({ page }) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Unsent draft')
  await expireSessionBeforeRequest(page, headers, '**/broadcasts/test')
  await page.getByRole('button', { name: 'Send a test to me' }).click()
  await expect(page).toHaveURL('/login')

  await submitLoginForm(page, MUMBAI_ADMIN)

  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')
})

test('the event parameter preselects attendees, and an unknown one selects nobody', async ({
  page,
}) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const audiencesPath = `${await getChapterApiPath(page, 'mumbai')}/broadcasts/audiences`
  const audience = (await getData(page, audiencesPath, headers)).at(-1)
  const selectedOption = page.getByLabel('To', { exact: true }).locator('option:checked')

  await page.goto(`/admin/chapter-dashboard/messages?event=${audience.audience_id}`)
  await expect(selectedOption).toHaveText(audience.name)
  await expectAccessibleLayout(page)

  await page.goto('/admin/chapter-dashboard/messages?event=999999')
  await expect(selectedOption).toHaveText('Choose a group')
})
