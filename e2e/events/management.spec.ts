import { expect, test } from '../support/fixtures'
import { createEvent, EVENT_DATE, EVENTS_TAB, selectEventAction } from './helpers'

test('an admin edits, duplicates and deletes an event', async ({ page }) => {
  await createEvent(page, { title: 'Repeating seminar', max_attendees: 5 })
  await page.goto(`${EVENTS_TAB}?search=Repeating+seminar`)

  await selectEventAction(page, 'Edit')
  await page.getByLabel('Location').fill('Reading room')
  await page.getByLabel('Seats').clear()
  await page.getByRole('button', { name: 'Save changes' }).click()
  await expect(page.getByRole('cell', { name: 'Reading room' })).toBeVisible()
  await selectEventAction(page, 'Duplicate')
  await page.getByLabel('New date').fill(EVENT_DATE)
  await page.getByRole('button', { name: 'Publish copy' }).click()
  await expect(page.getByText('2 upcoming events')).toBeVisible()
  await page.getByRole('link', { name: 'Repeating seminar' }).first().click()
  await expect(page.getByRole('definition').filter({ hasText: 'No limit' })).toBeVisible()
  await selectEventAction(page, 'Delete')
  await page.getByRole('button', { name: 'Delete event' }).click()

  await expect(page).toHaveURL(EVENTS_TAB)
  await expect(page.getByRole('link', { name: 'Repeating seminar' })).toHaveCount(1)
})
