import { createEvent } from '../events/helpers'
import { fillComposer } from '../messaging/composer'
import { startReport } from '../reports/editor'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { getChapterApiPath, getData } from '../support/api'
import { loseNextResponse } from '../support/faults'
import { expect, test } from '../support/fixtures'

const CHANGED_RETRY_WARNING = 'Your first attempt had already gone through'

async function submitWithLostResponse(page, urlPattern, buttonName) {
  await loseNextResponse(page, urlPattern)
  const dialog = page.getByRole('dialog')
  await getButton(dialog, buttonName).click()
  await expect(dialog.getByRole('alert')).toContainText('Network error')
}

test('an edited retry adds one attendee, and names the first attempt', async ({ page }) => {
  const event = await createEvent(page, { title: 'Ward sabha' })
  await page.goto(`/admin/chapter-dashboard/events/${event.id}`)
  await page.getByRole('button', { name: /^Add (a )?person/ }).click()
  await page.getByRole('dialog').getByLabel('Name').fill('Asha Rao')
  await submitWithLostResponse(page, '**/attendees', 'Add person')

  await page.getByRole('dialog').getByLabel('Name').fill('Asha Raoo')
  await submitDialog(page, 'Add person')

  await expect(page.getByText('Asha Rao has a seat')).toBeVisible()
  await expect(page.locator('[data-front=true]')).toContainText(CHANGED_RETRY_WARNING)
  expect((await getData(page, event.apiPath, event.headers)).attendees).toBe(1)
})

test('a retried first publication opens the one published report', async ({ page }) => {
  const { title } = await startReport(page)
  await getButton(page, 'Check and publish').click()
  await submitWithLostResponse(page, '**/reports/publish', 'Publish report')

  await submitDialog(page, 'Publish report')

  await expect(page.getByRole('link', { name: 'View public page' })).toBeVisible()
  expect((await getData(page, `/api/reports?search=${title}`)).total_count).toBe(1)
})

test('text added before a retried publication is kept for a correction', async ({ page }) => {
  await startReport(page, 'First text.')
  await getButton(page, 'Check and publish').click()
  await submitWithLostResponse(page, '**/reports/publish', 'Publish report')
  await submitDialog(page, 'Cancel')
  await page.getByLabel('Report text').fill('Second text.')
  await getButton(page, 'Check and publish').click()
  await submitDialog(page, 'Publish report')

  await page.getByRole('link', { name: /^Correct/ }).click()

  await expect(page.getByLabel('Report text')).toHaveValue('Second text.')
})

test('a message that is edited after a reload is sent once', async ({ page }) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Zebra crossing')
  await getButton(page, 'Send').click()
  await submitWithLostResponse(page, '**/broadcasts', 'Send now')
  page.once('dialog', (dialog) => dialog.accept())
  await page.reload()

  await page.getByLabel('Subject').fill('Zebra crossings')
  await getButton(page, 'Send').click()
  await submitDialog(page, 'Send now')

  await expect(page.getByText(CHANGED_RETRY_WARNING)).toBeVisible()
  const path = `${await getChapterApiPath(page, 'mumbai')}/broadcasts?search=zebra`
  expect((await getData(page, path, headers)).total_count).toBe(1)
})
