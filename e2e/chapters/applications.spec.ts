import { signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { openMailedLink, waitForMail } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'
import { CHAPTERS_PATH } from './paths'

async function sendApplicationForm(page, { city, email }) {
  await page.goto('/start-chapter')
  const main = page.getByRole('main')
  await main.getByLabel('City or town').fill(city)
  await main.getByLabel('State').selectOption('Himachal Pradesh')
  await main.getByLabel('Your name').fill('Tara Negi')
  await main.getByLabel('E-mail').fill(email)
  await main.getByLabel('What would the chapter work on?').fill('Water supply contracts.')
  await main.getByLabel('I am 18 or older and agree').check()
  await main.getByRole('button', { name: 'Send application' }).click()
  await expect(page.getByText('Check your e-mail')).toBeVisible()
}

async function submitApplication(page, { city, email }) {
  await sendApplicationForm(page, { city, email })
  await openMailedLink(page, email, /Confirm your application/)
  await page.getByRole('button', { name: 'Confirm application' }).click()
  await expect(page.getByText('Your application is with the national team')).toBeVisible()
}

async function openReview(page, city) {
  await signIn(page, SUPER_ADMIN)
  await page.goto(CHAPTERS_PATH)
  await page.getByRole('button', { name: `Review the application for ${city}` }).click()
}

test('the form points to an existing chapter under another name of its city', async ({ page }) => {
  await page.goto('/start-chapter')

  await page.getByLabel('City or town').fill('bombay')

  await expect(page.getByRole('link', { name: 'See Mumbai Chapter' })).toHaveAttribute(
    'href',
    '/chapters/mumbai',
  )
  await expectAccessibleLayout(page)
})

test('approval creates the chapter and offers to invite the applicant', async ({ page }) => {
  const email = 'kullu-applicant@example.org'
  await submitApplication(page, { city: 'Kullu', email })
  await openReview(page, 'Kullu')
  await expectAccessibleLayout(page)

  await page.getByRole('button', { name: 'Approve' }).click()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Approve and create chapter' }).click()
  await expect(page.getByText('Kullu Chapter is in the directory')).toBeVisible()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Invite as admin' }).click()
  await expect(
    page.getByRole('dialog').getByRole('option', { name: 'Kullu Chapter' }),
  ).toBeAttached()
  await page.getByRole('button', { name: 'Send invitation' }).click()

  await openMailedLink(page, email, /invitation/)
  await expect(page.getByText('You are invited to be an admin of Kullu Chapter')).toBeVisible()
})

test('a refusal mails the reason and stays in the list of applications', async ({ page }) => {
  const email = 'mandi-applicant@example.org'
  await submitApplication(page, { city: 'Mandi', email })
  await openReview(page, 'Mandi')

  await page.getByRole('button', { name: 'Decline' }).click()
  await page.getByLabel('Reason').fill('Please find two more volunteers first.')
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Decline and send reason' }).click()
  await page.getByRole('link', { name: 'All applications' }).click()

  await expect(page.getByRole('row', { name: /Mandi/ })).toContainText('Declined')
  await expectAccessibleLayout(page)
  expect((await waitForMail(email, /About your/)).text).toContain('two more volunteers')
})

test('an applicant who mistyped their address returns to the filled form', async ({ page }) => {
  await sendApplicationForm(page, { city: 'Nahan', email: 'mistyped@example.org' })

  await page.getByRole('button', { name: 'Use another address' }).click()

  await expect(page.getByRole('main').getByLabel('E-mail')).toBeFocused()
  await expect(page.getByLabel('City or town')).toHaveValue('Nahan')
})
