import { createEvent } from '../events/helpers'
import { MUMBAI_ADMIN } from '../support/accounts'
import { postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { openMailedLink, readMailedCode } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'

const FORM = {
  name: 'Ahsa Rao',
  email: 'asha.rao@example.org',
  phone: '90000 00001',
  has_consented: true,
}
const JOIN_PATH = '/api/chapters/pune/join-requests'

async function openJoinLink(page) {
  await postData(page, JOIN_PATH, FORM)
  await openMailedLink(page, FORM.email, /^Confirm your request/)
  await expect(page.getByText('Ahsa Rao')).toBeVisible()
}

test('details that were corrected after the page opened are shown before they are stored', async ({
  page,
}) => {
  await openJoinLink(page)
  await postData(page, JOIN_PATH, { ...FORM, name: 'Asha Rao' })

  await page.getByRole('button', { name: 'Confirm my request' }).click()

  await expect(page.getByText('The form was sent again with other details.')).toBeVisible()
  await expect(page.getByText('Asha Rao')).toBeVisible()
  await expectAccessibleLayout(page)
})

test('a confirmation whose response is lost shows its result', async ({ page }) => {
  await openJoinLink(page)
  await page.route('**/api/join-requests/confirm', async (route) => {
    await route.fetch()
    await route.abort()
  })

  await page.getByRole('button', { name: 'Confirm my request' }).click()

  await expect(page.getByText('Your request is with the organisers')).toBeVisible()
})

test('a used join link shows the request’s state', async ({ page }) => {
  await openJoinLink(page)
  await page.getByRole('button', { name: 'Confirm my request' }).dblclick()
  await expect(page.getByText('Your request is with the organisers')).toBeVisible()

  await page.reload()

  await expect(page.getByText('Your request is with the organisers')).toBeVisible()
})

test('the confirmation link of a cancelled RSVP says that it is cancelled', async ({ page }) => {
  const event = await createEvent(page, { title: 'Ward budget reading' })
  await postData(page, `/api/events/${event.id}/rsvps`, FORM)
  await openMailedLink(page, FORM.email, /^Confirm your RSVP/)
  await page.getByRole('button', { name: 'Confirm my RSVP' }).click()
  const code = await readMailedCode(FORM.email, /^Your seat is confirmed/)
  await postData(page, '/api/rsvps/cancel', { code })

  await page.reload()

  await expect(page.getByText('Your RSVP is cancelled')).toBeVisible()
  await expectAccessibleLayout(page)
})

test('a used reset link shows no form', async ({ page }) => {
  await postData(page, '/api/auth/forgot-password', { email: MUMBAI_ADMIN.email })
  const code = await readMailedCode(MUMBAI_ADMIN.email, /^Reset your/)
  await postData(page, '/api/auth/reset-password', { code, password: 'another long password' })

  await page.goto(`/reset-password#code=${code}`)

  await expect(page.getByText('This link no longer works')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Save password' })).toBeHidden()
  await expectAccessibleLayout(page)
})

test('a form that was sent too often says how long to wait', async ({ page }) => {
  for (let count = 0; count < 5; count++) await postData(page, '/api/membership/links', FORM)
  await page.goto('/membership')
  await page.getByRole('main').getByLabel('E-mail').fill(FORM.email)

  await page.getByRole('button', { name: 'Send me the link' }).click()

  await expect(page.getByRole('main').getByText('Please try again in 10 minutes.')).toBeVisible()
  await expect(page.getByText('Too many requests. Please wait before trying again.')).toBeVisible()
})
