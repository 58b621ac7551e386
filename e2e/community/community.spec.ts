import { readFile } from 'node:fs/promises'
import { expect, test } from '@playwright/test'
import {
  expireSessionBeforeRequest,
  MUMBAI_ADMIN,
  signIn,
  submitLoginForm,
  SUPER_ADMIN,
} from '../support/accounts'
import { openMailedLink, waitForMail } from '../support/mail'
import { collectErrors, hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'

const NARROW_VIEWPORT = { width: 320, height: 700 }
const LONG_WORD = 'Thiruvananthapuram'.repeat(3)

async function expectAccessibleLayout(page) {
  expect(await listAxeViolations(page)).toEqual([])
  expect(await hasHorizontalScroll(page)).toBe(false)
}

async function getMumbaiPath(page) {
  const { data } = await (await page.request.get('/api/chapters/mumbai')).json()
  return `/api/admin/chapters/${data.id}`
}

async function fillComposer(page, subject) {
  await page.getByLabel('Subject').fill(subject)
  await page.getByLabel('Message', { exact: true }).fill('We read **three** budgets.')
}

test.use({ viewport: NARROW_VIEWPORT })

test('a visitor subscribes, gets a newsletter, unsubscribes and subscribes again', async ({
  page,
}) => {
  const errors = collectErrors(page)
  const email = 'newsletter.reader@example.org'
  await page.goto('/mission')
  await page.getByLabel('Your e-mail address').fill(email)
  await page.getByRole('button', { name: 'Subscribe' }).click()
  await expect(page.getByText('Check your inbox')).toBeVisible()
  await openMailedLink(page, email, /Confirm your subscription/)
  await page.getByRole('button', { name: 'Confirm subscription' }).click()
  await expect(page.getByText('You are subscribed')).toBeVisible()

  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/newsletter')
  await fillComposer(page, 'Spring newsletter')
  await page.getByRole('button', { name: 'Preview' }).click()
  await expect(page.getByRole('region', { name: 'Preview' })).toHaveText('We read three budgets.')
  await page.getByRole('button', { name: 'Send a test to me' }).click()
  await waitForMail(SUPER_ADMIN.email, /^\[Test\] Spring newsletter/)
  await page.getByRole('button', { name: 'Send', exact: true }).click()
  await page.getByRole('button', { name: 'Send now' }).dblclick()
  const historyItem = page.getByRole('listitem').filter({ hasText: 'Sent to' })
  await expect(historyItem.filter({ hasText: 'Spring newsletter' })).toHaveText(
    /Sent to (\d+) of \1$/,
  )
  await expectAccessibleLayout(page)

  const mail = await waitForMail(email, /^Spring newsletter/)
  await page.goto(mail.text.match(/http\S+\/unsubscribe\/\S+/)[0])
  await expect(page.getByText('You receive the Civic Transparency newsletter.')).toBeVisible()
  await page.getByRole('button', { name: 'Unsubscribe' }).click()
  await expect(page.getByText('You are unsubscribed')).toBeVisible()
  await page.getByRole('button', { name: 'Subscribe again' }).click()
  await expect(page.getByText('You are subscribed')).toBeVisible()
  await expectAccessibleLayout(page)
  expect(errors).toEqual([])
})

test('the footer keeps an invalid address and shows its error', async ({ page }) => {
  await page.goto('/mission')
  const input = page.getByLabel('Your e-mail address')
  await input.fill('reader@')

  await page.getByRole('button', { name: 'Subscribe' }).click()

  await expect(input).toHaveAccessibleDescription(/Enter a valid e-mail address/)
  await expect(input).toHaveValue('reader@')
})

test('the super admin exports the subscribers and keeps the draft', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/newsletter')
  await fillComposer(page, 'Unsent draft')

  await page.getByRole('link', { name: 'See subscribers' }).click()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Export' }).click()

  expect(await readFile(await (await download).path(), 'utf8')).toContain('tariq.mir@example.org')
  await expectAccessibleLayout(page)
  await page.getByRole('link', { name: 'Write a newsletter' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')
})

test('leaving the composer with a draft asks first', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Unsent draft')

  await page.getByRole('link', { name: 'Inbox' }).click()
  await page.getByRole('button', { name: 'Keep writing' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')

  await page.getByRole('link', { name: 'Inbox' }).click()
  await page.getByRole('button', { name: 'Discard and leave' }).click()
  await expect(page).toHaveURL('/admin/chapter-dashboard/inbox')
  await page.getByRole('link', { name: 'Messages' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('')
})

test('an unsent message survives an expired session', async ({ page }) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Unsent draft')
  await expireSessionBeforeRequest(page, headers, '**/broadcasts/test')
  await page.getByRole('button', { name: 'Send a test to me' }).click()
  await expect(page).toHaveURL('/login')

  await submitLoginForm(page, MUMBAI_ADMIN)

  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')
})

test('the event parameter preselects attendees, and an unknown one selects nobody', async ({
  page,
}) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const audiencesPath = `${await getMumbaiPath(page)}/broadcasts/audiences`
  const audience = (await (await page.request.get(audiencesPath, { headers })).json()).data.at(-1)
  const selectedOption = page.getByLabel('To', { exact: true }).locator('option:checked')

  await page.goto(`/admin/chapter-dashboard/messages?event=${audience.audience_id}`)
  await expect(selectedOption).toHaveText(audience.name)
  await expectAccessibleLayout(page)

  await page.goto('/admin/chapter-dashboard/messages?event=999999')
  await expect(selectedOption).toHaveText('Choose a group')
})

test('a message to a chapter reaches its inbox and is marked as handled', async ({ page }) => {
  const errors = collectErrors(page)
  const main = page.getByRole('main')
  await page.goto('/contact?chapter=mumbai')
  await expect(main.getByLabel('Send to')).toHaveValue('mumbai')
  await main.getByLabel('Name').fill(LONG_WORD)
  await main.getByLabel('E-mail').fill('contact.sender@example.org')
  await main.getByLabel('Subject').fill('Roads & drains')
  await main.getByLabel('Message').fill('<b>When</b> do you meet?')
  await main.getByLabel('I am 18 or older and agree').check()
  await expectAccessibleLayout(page)
  await main.getByRole('button', { name: 'Send message' }).click()
  await expect(page.getByText('It is in the inbox of Mumbai Chapter.')).toBeInViewport()

  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/inbox')
  const message = page.getByRole('article').filter({ hasText: '<b>When</b> do you meet?' })
  await expect(message.getByRole('link', { name: 'Reply by e-mail' })).toHaveAttribute(
    'href',
    'mailto:contact.sender@example.org?subject=Re%3A%20Roads%20%26%20drains',
  )
  await expectAccessibleLayout(page)
  await message.getByRole('button', { name: 'Mark as handled' }).click()
  await expect(message).toBeHidden()
  await page.getByLabel('Status').selectOption('Handled')
  await message.getByRole('button', { name: 'Delete' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click()
  await expect(page.getByText('Message deleted')).toBeVisible()
  expect(errors).toEqual([])
})

test("a member's post is public only from its approval until its deletion", async ({ page }) => {
  const errors = collectErrors(page)
  const email = 'board.author@example.org'
  const headers = await signIn(page, MUMBAI_ADMIN)
  const chapterPath = await getMumbaiPath(page)
  const roles = await (await page.request.get(`${chapterPath}/member-roles`, { headers })).json()
  const role = roles.data.find(({ name }) => name === 'Member')
  const data = { name: 'Board Author', email, member_role_id: role.id }
  await expect(await page.request.post(`${chapterPath}/members`, { headers, data })).toBeOK()
  await page.request.post('/api/membership/links', { data: { email } })
  const post = page.getByRole('article').filter({ hasText: 'The ward budget is out.' })

  await openMailedLink(page, email, /membership/i)
  await page.getByLabel('Display name').fill(LONG_WORD)
  await page.getByLabel('Your post').fill('The ward budget is out.')
  await page.getByRole('button', { name: 'Send for review' }).click()
  await expect(post).toContainText('Waiting for review')
  await expectAccessibleLayout(page)
  await page.goto('/community')
  await expect(page.getByRole('article').first()).toBeVisible()
  await expect(post).toBeHidden()

  await page.goto('/admin/chapter-dashboard/posts')
  await expect(post).toContainText('Written by Board Author')
  await expectAccessibleLayout(page)
  await post.getByRole('button', { name: 'Approve' }).click()
  await expect(page.getByText('Post approved')).toBeVisible()
  await page.goto('/community')
  await expect(post).toContainText(LONG_WORD)
  await expectAccessibleLayout(page)

  await openMailedLink(page, email, /membership/i)
  await post.getByRole('button', { name: 'Delete' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click()
  await expect(page.getByText('You have no posts yet.')).toBeVisible()
  expect(errors).toEqual([])
})
