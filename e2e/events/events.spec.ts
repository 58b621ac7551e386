import { expect, test } from '@playwright/test'
import ICAL from 'ical.js'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { openMailedLink, waitForMail } from '../support/mail'
import { collectErrors, hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'

const DAY_MS = 24 * 60 * 60 * 1000
const EVENT_DATE = new Date(Date.now() + 40 * DAY_MS).toISOString().slice(0, 10)
const EVENTS_TAB = '/admin/chapter-dashboard/events'

/** Signs in as the Mumbai admin and creates an event through the API. */
async function createEvent(page, overrides) {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const { data: chapter } = await (await page.request.get('/api/chapters/mumbai')).json()
  const eventsPath = `/api/admin/chapters/${chapter.id}/events`
  const details = {
    description: 'We read the ward budget together.',
    date: EVENT_DATE,
    time: '18:00',
    end_time: '20:00',
    location: 'Town library',
    ...overrides,
  }
  const response = await page.request.post(eventsPath, { headers, data: details })
  const { data: event } = await response.json()
  return { ...event, headers, apiPath: `${eventsPath}/${event.id}` }
}

async function completeRsvp(page, eventUrl, name, email) {
  await page.goto(eventUrl)
  const main = page.getByRole('main')
  await main.getByLabel('Name').fill(name)
  await main.getByLabel('E-mail').fill(email)
  await main.getByLabel('I am 18 or older and agree').check()
  await main.getByRole('button', { name: /Send my RSVP|Join the waiting list/ }).click()
  await expect(page.getByText('Check your e-mail')).toBeVisible()
  await openMailedLink(page, email, /^Confirm your RSVP/)
  await page.getByRole('button', { name: 'Confirm my RSVP' }).click()
}

async function selectEventAction(page, label) {
  await page.getByRole('button', { name: /^Manage / }).click()
  await page.getByRole('menuitem', { name: label }).click()
}

async function fetchCalendarEvents(page, path) {
  const text = await (await page.request.get(path)).text()
  return new ICAL.Component(ICAL.parse(text)).getAllSubcomponents('vevent')
}

test('the seat of a visitor who cancels passes to the waiting visitor', async ({ page }) => {
  const errors = collectErrors(page)
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${EVENTS_TAB}?search=One-seat`)
  await page.getByRole('button', { name: 'Create event' }).click()
  const dialog = page.getByRole('dialog')
  await dialog.getByLabel('Title').fill('One-seat briefing')
  await dialog.getByLabel('Description').fill('There is room for one.')
  await dialog.getByLabel('Date').fill(EVENT_DATE)
  await dialog.getByLabel('Starts').fill('18:00')
  await dialog.getByLabel('Ends').fill('19:00')
  await dialog.getByLabel('Location').fill('Ward office')
  await dialog.getByLabel('Seats').fill('1')
  await dialog.getByRole('button', { name: 'Publish event' }).click()
  await page.getByRole('link', { name: 'One-seat briefing' }).click()
  await page.waitForURL(/events\/\d+$/)
  const eventUrl = page.url().replace('/admin/chapter-dashboard', '')
  const attendeesUrl = page.url()

  await completeRsvp(page, eventUrl, 'First Visitor', 'first.visitor@example.org')
  await expect(page.getByText('Your seat is confirmed')).toBeVisible()
  await completeRsvp(page, eventUrl, 'Second Visitor', 'second.visitor@example.org')
  await expect(page.getByText('You are number 1 on the waiting list.')).toBeVisible()
  await openMailedLink(page, 'first.visitor@example.org', /^Your seat is confirmed/)
  await expect(page.getByRole('link', { name: 'One-seat briefing' })).toBeVisible()
  await page.getByRole('button', { name: 'Cancel my RSVP' }).click()
  await expect(page.getByText('Your RSVP is cancelled')).toBeVisible()

  await waitForMail('second.visitor@example.org', /^You now have a seat: One-seat briefing/)
  await page.goto(`${attendeesUrl}?status=confirmed`)
  const attendees = page.getByRole('list', { name: 'Attendees' }).getByRole('listitem')
  await expect(attendees).toHaveText([/Second Visitor/])
  expect(errors).toEqual([])
})

test('a used cancel link says so and offers no cancel button', async ({ page }) => {
  const event = await createEvent(page, { title: 'Cancelled twice' })
  await completeRsvp(page, `/events/${event.id}`, 'Repeat Visitor', 'repeat.visitor@example.org')
  await openMailedLink(page, 'repeat.visitor@example.org', /^Your seat is confirmed/)
  await page.getByRole('button', { name: 'Cancel my RSVP' }).click()
  await expect(page.getByText('Your RSVP is cancelled')).toBeVisible()

  await page.reload()

  await expect(page.getByText('This link no longer works')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Cancel my RSVP' })).toBeHidden()
})

test('the link of a cancelled event gives the reason and offers no confirmation', async ({
  page,
}) => {
  const event = await createEvent(page, { title: 'Cancelled before confirmation' })
  const form = { name: 'Late Visitor', email: 'late.visitor@example.org', has_consented: true }
  await page.request.post(`/api/events/${event.id}/rsvps`, { data: form })
  await waitForMail(form.email, /^Confirm your RSVP/)
  const cancellation = { headers: event.headers, data: { reason: 'The hall is closed.' } }
  await page.request.post(`${event.apiPath}/cancel`, cancellation)

  await openMailedLink(page, form.email, /^Confirm your RSVP/)

  await expect(page.getByText('The hall is closed.')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Confirm my RSVP' })).toBeHidden()
})

test('the CSV download holds only the events that match the filters', async ({ page }) => {
  await createEvent(page, { title: 'Downloadable hearing' })
  await page.goto('/events?search=Downloadable')
  await expect(page.getByText('1 event', { exact: true })).toBeVisible()

  const path = await page.getByRole('link', { name: 'Download CSV' }).getAttribute('href')

  const lines = (await (await page.request.get(path)).text()).trim().split('\n')
  expect(lines.slice(1)).toEqual([expect.stringContaining('Downloadable hearing')])
})

test('18:00 IST is 6:00 pm on the page and 12:30 UTC in the calendar file', async ({ page }) => {
  const event = await createEvent(page, { title: 'Evening session' })

  await page.goto(`/events/${event.id}`)

  await expect(page.getByText('6:00 pm to 8:00 pm IST')).toBeVisible()
  const path = await page.getByRole('link', { name: 'Add to calendar' }).getAttribute('href')
  const [entry] = await fetchCalendarEvents(page, path)
  expect(entry.getFirstPropertyValue('dtstart').toString()).toBe(`${EVENT_DATE}T12:30:00Z`)
})

test('an event at 00:30 IST stays on its own date', async ({ page }) => {
  const event = await createEvent(page, { title: 'Night count', time: '00:30', end_time: '02:00' })

  await page.goto(`/events/${event.id}`)

  const day = Number(EVENT_DATE.slice(-2))
  await expect(page.getByText(new RegExp(`^${day} \\w+ \\d{4}, 12:30 am IST`))).toBeVisible()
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
  await expect(page.getByText('No limit')).toBeVisible()
  await selectEventAction(page, 'Delete')
  await page.getByRole('button', { name: 'Delete event' }).click()

  await expect(page).toHaveURL(EVENTS_TAB)
  await expect(page.getByRole('link', { name: 'Repeating seminar' })).toHaveCount(1)
})

test('a person without e-mail is added, marked present and listed for print', async ({ page }) => {
  const event = await createEvent(page, { title: 'Walk-in desk' })
  await page.goto(`${EVENTS_TAB}/${event.id}`)

  await page.getByRole('button', { name: 'Add person' }).click()
  await page.getByRole('dialog').getByLabel('Name').fill('कमला देवी')
  await page.getByRole('dialog').getByRole('button', { name: 'Add person' }).click()
  const savedAttendance = page.waitForResponse(/attendance$/)
  await page.getByRole('checkbox', { name: 'कमला देवी attended' }).check()
  await savedAttendance
  await page.getByRole('link', { name: 'Sign-in sheet' }).click()

  const line = page.getByRole('list', { name: 'Sign-in sheet' }).getByRole('listitem')
  await expect(line).toHaveText(['कमला देवी'])
  await expect(line.getByRole('img', { name: 'Attended' })).toBeVisible()
})

test('list filters survive a reload', async ({ page }) => {
  await page.goto('/events')
  await page.getByLabel('Chapter', { exact: true }).selectOption('Pune Chapter')
  await page.getByLabel('When').selectOption('Past')
  await page.getByLabel('Search events').fill('clinic')
  await page.waitForURL(/search=clinic/)

  await page.reload()

  await expect(page.getByRole('article')).toHaveText([/RTI clinic.*Pune Chapter.*Completed/])
})

test('event screens fit 320 px and have no axe violation', async ({ page }) => {
  const event = await createEvent(page, { title: 'W'.repeat(150), location: 'M'.repeat(300) })
  const attendee = { headers: event.headers, data: { name: 'N'.repeat(120) } }
  await page.request.post(`${event.apiPath}/attendees`, attendee)
  await page.setViewportSize({ width: 320, height: 700 })

  for (const path of [
    '/events?search=WWW',
    `/events/${event.id}`,
    `${EVENTS_TAB}?search=WWW`,
    `${EVENTS_TAB}/${event.id}`,
    `${EVENTS_TAB}/${event.id}?view=sheet`,
  ]) {
    await page.goto(path)
    await expect(page.getByRole('main').getByText(event.title)).toBeVisible()
    await expect(page.getByText('Loading')).toHaveCount(0)
    expect(await hasHorizontalScroll(page), path).toBe(false)
    expect(await listAxeViolations(page), path).toEqual([])
  }
})

test('a coordinator marks attendance at today’s event from the membership page', async ({
  page,
}) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const { data: chapter } = await (await page.request.get('/api/chapters/mumbai')).json()
  const fetchChapterData = async (path) => {
    const response = await page.request.get(`/api/admin/chapters/${chapter.id}/${path}`, {
      headers,
    })
    return (await response.json()).data
  }
  const [{ name }] = await fetchChapterData('event-organizers')
  const [{ email }] = (await fetchChapterData(`members?search=${name}`)).items
  await page.goto('/membership')
  await page.getByRole('main').getByLabel('E-mail').fill(email)
  await page.getByRole('button', { name: 'Send me the link' }).click()
  await openMailedLink(page, email, /^Your membership page/)
  const checkbox = page
    .getByRole('list', { name: 'Monthly chapter meeting' })
    .getByRole('checkbox')
    .first()
  const wasChecked = await checkbox.isChecked()

  const savedAttendance = page.waitForResponse(/member-attendance\/mark$/)
  await checkbox.click()
  await savedAttendance
  await page.reload()

  await expect(checkbox).toBeChecked({ checked: !wasChecked })
})
