import { createEvent } from '../events/helpers'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import { PHONE_VIEWPORT } from '../support/pageChecks'

const NAME = 'लक्ष्मी वाघमारे'
const EMAIL = 'lakshmi@example.org'
const PHONE = '9000012345'

test.use({ viewport: PHONE_VIEWPORT })

async function fillForm(page, contactLabel, contact) {
  const form = page.getByRole('main')
  await form.getByRole('textbox', { name: /^नाव/ }).fill(NAME)
  await form.getByRole('textbox', { name: contactLabel }).fill(contact)
  await form.getByLabel('माझे वय 18 किंवा त्याहून जास्त आहे').check()
}

async function requestJoin(page, contactLabel, contact) {
  await page.goto('/mr/join?chapter=mumbai')
  await expect(page.getByRole('combobox', { name: 'शाखा' })).toHaveValue('mumbai')
  await fillForm(page, contactLabel, contact)
  await getButton(page, 'सामील होण्याची विनंती करा').click()
}

async function approveRequest(page) {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/users?status=pending')
  await page.getByRole('checkbox', { name: NAME }).check()
  await getButton(page, 'Approve 1').click()
}

/** Returns the link that sends a member who joined in Marathi their membership link. */
async function createWhatsAppLink(page) {
  await requestJoin(page, 'फोन', PHONE)
  await page.waitForURL('**/mr/join/status#code=*')
  await approveRequest(page)
  await getButton(page, 'Create link').click()
  return page.getByRole('link', { name: 'Send through WhatsApp' })
}

async function readWhatsAppText(link) {
  return new URL(await link.getAttribute('href')).searchParams.get('text')
}

test('a visitor who joins in Marathi gets Marathi mail that opens Marathi pages', async ({
  page,
  visitorPage,
}) => {
  await requestJoin(visitorPage, 'ईमेल', EMAIL)
  await openMailedLink(visitorPage, EMAIL, /विनंतीची पुष्टी करा/)
  await getButton(visitorPage, 'माझ्या विनंतीची पुष्टी करा').click()
  await expect(visitorPage.getByText('तुमची विनंती आयोजकांकडे आहे')).toBeVisible()
  await approveRequest(page)

  await openMailedLink(visitorPage, EMAIL, /तुमचे स्वागत आहे/)

  await expect(visitorPage.getByRole('heading', { name: 'आम्ही काय ठेवतो' })).toBeVisible()
  await expect(visitorPage.locator('html')).toHaveAttribute('lang', /^mr/)
})

test('an RSVP in Marathi gets Marathi mail that opens Marathi pages', async ({
  page,
  visitorPage,
}) => {
  const event = await createEvent(page, { title: 'Ward walk' })
  await visitorPage.goto(`/mr/events/${event.id}`)
  await fillForm(visitorPage, 'ईमेल', EMAIL)
  await getButton(visitorPage, 'माझी नोंदणी पाठवा').click()
  await openMailedLink(visitorPage, EMAIL, /नोंदणीची पुष्टी करा/)
  await getButton(visitorPage, 'माझ्या नोंदणीची पुष्टी करा').click()

  await openMailedLink(visitorPage, EMAIL, /^तुमची जागा/)

  await expect(getButton(visitorPage, 'माझी नोंदणी रद्द करा')).toBeVisible()
  await expect(visitorPage.locator('html')).toHaveAttribute('lang', /^mr/)
})

test('a WhatsApp text defaults to the language in which the member joined', async ({ page }) => {
  const link = await createWhatsAppLink(page)

  await expect.poll(() => readWhatsAppText(link)).toMatch(/खाजगी लिंक.*\/mr\/membership#code=\S+$/)
})

test('an organiser chooses another language for a WhatsApp text', async ({ page }) => {
  const link = await createWhatsAppLink(page)
  const languageSelect = page.getByRole('dialog').getByLabel('Language')
  await expect(languageSelect).toHaveValue('mr')

  await languageSelect.selectOption('hi')

  await expect.poll(() => readWhatsAppText(link)).toMatch(/निजी लिंक.*\/hi\/membership#code=\S+$/)
})
