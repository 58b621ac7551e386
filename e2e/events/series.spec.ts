import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { createEvent, EVENT_DATE, EVENTS_TAB, selectEventAction } from './helpers'

async function fillEventForm(page, date) {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${EVENTS_TAB}?search=Study+circle`)
  await getButton(page, 'Create event').click()
  const dialog = page.getByRole('dialog')
  await dialog.getByLabel('Title').fill('Study circle')
  await dialog.getByLabel('Description').fill('We read one order together.')
  await dialog.getByLabel('Date', { exact: true }).fill(date)
  await dialog.getByLabel('Starts (IST)').fill('18:00')
  await dialog.getByLabel('Ends (IST)').fill('19:00')
  await dialog.getByLabel('Location').fill('Town library')
}

test('a drafted series is published as one card with its other dates', async ({ page }) => {
  await fillEventForm(page, EVENT_DATE)
  await page.getByLabel('Repeat').selectOption('Every week')
  await page.getByLabel('How many times').fill('4')
  await expectAccessibleLayout(page)
  await submitDialog(page, 'Save as draft')
  await page.getByRole('link', { name: 'Study circle' }).first().click()
  await expect(page.getByText('This is a draft.')).toBeVisible()

  await selectEventAction(page, 'Publish')
  await submitDialog(page, 'Publish event')
  await page.goto('/events?search=Study+circle')
  await page.getByRole('link', { name: 'Study circle' }).click()

  await expect(page.locator('section', { hasText: 'Other dates' }).getByRole('link')).toHaveCount(3)
})

test('an edit applies to this and the following events', async ({ page }) => {
  await createEvent(page, { title: 'Study circle', recurrence: 'weekly', occurrence_count: 3 })
  await page.goto(`${EVENTS_TAB}?search=Study+circle`)

  await page
    .getByRole('button', { name: /^Manage / })
    .nth(1)
    .click()
  await page.getByRole('menuitem', { name: 'Edit' }).click()
  await page.getByLabel('Location').fill('Reading room')
  await page.getByLabel('Apply to').selectOption('This and the following events')
  await submitDialog(page, 'Save changes')

  await expect(page.getByRole('cell', { name: 'Reading room' })).toHaveCount(2)
})

test('a past event is entered with its headcount', async ({ page }) => {
  await fillEventForm(page, '2025-06-07')
  await page.getByLabel('Yes, this event has already taken place').check()
  await submitDialog(page, 'Publish event')
  await page.goto(`${EVENTS_TAB}?search=Study+circle&period=past`)

  await selectEventAction(page, 'Say what happened')
  await page.getByLabel('Headcount').fill('40')
  await submitDialog(page, 'Save')
  await selectEventAction(page, 'View public page')

  await expect(page.getByText('40 people attended, by the organisers’ headcount.')).toBeVisible()
})
