import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { openMailedLink, waitForMail } from '../support/mail'
import { collectErrors } from '../support/pageChecks'
import { createEvent, EVENT_DATE, EVENTS_TAB } from './helpers'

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

  await expect(page.getByText('Your RSVP is cancelled')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Cancel my RSVP' })).toBeHidden()
})

test('the link of a cancelled event gives the reason and offers no confirmation', async ({
  page,
}) => {
  const event = await createEvent(page, { title: 'Cancelled before confirmation' })
  const form = { name: 'Late Visitor', email: 'late.visitor@example.org', has_consented: true }
  await postData(page, `/api/events/${event.id}/rsvps`, form)
  await waitForMail(form.email, /^Confirm your RSVP/)
  await postData(page, `${event.apiPath}/cancel`, { reason: 'The hall is closed.' }, event.headers)

  await openMailedLink(page, form.email, /^Confirm your RSVP/)

  await expect(page.getByText('The hall is closed.')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Confirm my RSVP' })).toBeHidden()
})
