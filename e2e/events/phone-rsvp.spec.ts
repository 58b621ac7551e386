import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'
import { createEvent, EVENTS_TAB, selectEventAction } from './helpers'

test.use({ viewport: PHONE_VIEWPORT })

async function sendPhoneRsvp(page, event) {
  await page.goto(`/events/${event.id}`)
  const form = page.locator('#rsvp')
  await form.getByLabel('Name').fill('Kamla Devi')
  await form.getByLabel('Phone').fill('90000 00001')
  await form.getByRole('checkbox').check()
  await getButton(form, 'Send my RSVP').click()
  await expect(page.getByRole('heading', { name: 'Keep this link' })).toBeVisible()
}

test('a request by phone gets a seat once an organiser confirms it', async ({
  page,
  visitorPage,
}) => {
  const event = await createEvent(page, { title: 'Small clinic', max_attendees: 5 })
  await sendPhoneRsvp(visitorPage, event)
  await expect(visitorPage.getByText('You do not have a seat yet')).toBeVisible()
  await page.goto(`${EVENTS_TAB}/${event.id}`)

  await page.getByRole('link', { name: 'Answer requests (1)' }).click()
  await page.getByLabel('Select all').check()
  await expectAccessibleLayout(page)
  await getButton(page, 'Confirm').click()
  await submitDialog(page, 'Confirm')
  await visitorPage.reload()

  await expect(visitorPage.getByText('Your seat is confirmed')).toBeVisible()
  await expectAccessibleLayout(visitorPage)
})

test('the private link cancels the RSVP', async ({ page, visitorPage }) => {
  await sendPhoneRsvp(visitorPage, await createEvent(page, { title: 'Open meeting' }))

  await getButton(visitorPage, 'Cancel my RSVP').click()
  await submitDialog(visitorPage, 'Yes, cancel it')

  await expect(visitorPage.getByText('This RSVP is cancelled')).toBeVisible()
})

test('cancelling an event shows whom to tell on WhatsApp', async ({ page, visitorPage }) => {
  const event = await createEvent(page, { title: 'Open meeting' })
  await sendPhoneRsvp(visitorPage, event)
  await page.goto(`${EVENTS_TAB}?search=Open+meeting`)

  await selectEventAction(page, 'Cancel event')
  await page.getByLabel('Reason').fill('Flooding')
  await getButton(page, 'Cancel event').click()

  await expect(page.getByRole('link', { name: 'WhatsApp Kamla Devi' })).toHaveAttribute(
    'href',
    /^https:\/\/wa\.me\/919000000001\?text=.*Flooding/,
  )
})

test('an organiser asks about a request in the language that they choose', async ({
  page,
  visitorPage,
}) => {
  const event = await createEvent(page, { title: 'Small clinic', max_attendees: 5 })
  await sendPhoneRsvp(visitorPage, event)
  await page.goto(`${EVENTS_TAB}/${event.id}`)
  await page.getByRole('link', { name: 'Answer requests (1)' }).click()

  await page.getByLabel('Language of the WhatsApp text').selectOption('mr')

  await expect(page.getByRole('link', { name: 'WhatsApp Kamla Devi' })).toHaveAttribute(
    'href',
    new RegExp(encodeURIComponent('मागितली')),
  )
})

test('a cancellation is passed on in the language that the organiser chooses', async ({
  page,
  visitorPage,
}) => {
  await sendPhoneRsvp(visitorPage, await createEvent(page, { title: 'Open meeting' }))
  await page.goto(`${EVENTS_TAB}?search=Open+meeting`)
  await selectEventAction(page, 'Cancel event')
  await page.getByLabel('Reason').fill('Flooding')
  await getButton(page, 'Cancel event').click()

  await page.getByLabel('Language of the WhatsApp text').selectOption('hi')

  await expect(page.getByRole('link', { name: 'WhatsApp Kamla Devi' })).toHaveAttribute(
    'href',
    new RegExp(encodeURIComponent('रद्द')),
  )
})
