import ICAL from 'ical.js'
import { expect, test } from '../support/fixtures'
import { createEvent, EVENT_DATE, EVENTS_TAB, selectEventAction } from './helpers'

async function fetchCalendarEvents(page, path) {
  const text = await (await page.request.get(path)).text()
  return new ICAL.Component(ICAL.parse(text)).getAllSubcomponents('vevent')
}

test('18:00 IST is 6:00 pm on the page and 12:30 UTC in the calendar file', async ({ page }) => {
  const event = await createEvent(page, { title: 'Evening session' })

  await page.goto(`/events/${event.id}`)

  await expect(page.getByText('6:00 pm to 8:00 pm IST')).toBeVisible()
  const path = await page.getByRole('link', { name: 'Add to calendar' }).getAttribute('href')
  const [entry] = await fetchCalendarEvents(page, path)
  expect(entry.getFirstPropertyValue('dtstart').toString()).toBe(`${EVENT_DATE}T12:30:00Z`)
})

test('ical.js reads escaped and folded text back from the chapter feed', async ({ page }) => {
  const title = 'सूचना का अधिकार; बजट, निविदा और पहली अपील पर खुली कार्यशाला'
  const description = `C:\\new, old; both\nEND:VEVENT\n${'தகவல் அறியும் உரிமை 😀'.repeat(9)}`
  await createEvent(page, { title, description })

  const entries = await fetchCalendarEvents(page, '/api/chapters/mumbai/calendar.ics')

  const entry = entries.find((candidate) => candidate.getFirstPropertyValue('summary') === title)
  expect(entry.getFirstPropertyValue('description')).toBe(description)
})

test('a cancelled event says why, and its calendar entry keeps its UID', async ({ page }) => {
  const event = await createEvent(page, { title: 'Monsoon walk' })
  const calendarPath = `/api/events/${event.id}/calendar.ics`
  const [original] = await fetchCalendarEvents(page, calendarPath)
  await page.goto(`${EVENTS_TAB}/${event.id}`)

  await selectEventAction(page, 'Cancel event')
  await page.getByLabel('Reason').fill('The route is flooded.')
  await page.getByRole('button', { name: 'Cancel event' }).click()
  await expect(page.getByRole('dialog')).toBeHidden()
  await selectEventAction(page, 'View public page')

  await expect(page.getByText('RSVPs are closed')).toBeVisible()
  await expect(page.getByText('The route is flooded.')).toBeVisible()
  const [entry] = await fetchCalendarEvents(page, calendarPath)
  const values = ['uid', 'sequence', 'status'].map((name) => entry.getFirstPropertyValue(name))
  expect(values).toEqual([original.getFirstPropertyValue('uid'), 1, 'CANCELLED'])
})

test('a chapter’s calendar is offered to Google Calendar and as a link to copy', async ({
  page,
}) => {
  await page.goto('/chapters/mumbai')
  const { host, origin } = new URL(page.url())

  await page.getByRole('button', { name: 'Subscribe to calendar' }).click()

  const googleUrl = await page.getByRole('link', { name: 'Google Calendar' }).getAttribute('href')
  expect(new URL(googleUrl).searchParams.get('cid')).toBe(
    `webcal://${host}/api/chapters/mumbai/calendar.ics`,
  )
  await expect(page.getByLabel('Link for any other')).toHaveValue(
    `${origin}/api/chapters/mumbai/calendar.ics`,
  )
})
