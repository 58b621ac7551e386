import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { INVITATION_SUBJECT, PASSWORD } from '../support/admins'
import { postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { readMailedCode, waitForMail } from '../support/mail'
import { expectAccessibleLayout } from '../support/pageChecks'
import { generateTotpCode } from '../support/totp'

const CONVENOR = { email: 'convenor@example.org', password: PASSWORD }
const ORGANIZER_EMAIL = 'asha.rao@example.org'

test.use({ hasDemoData: false })

async function createSuperAdmin(environment) {
  const child = spawn(
    'server/.venv/bin/civic-transparency',
    ['create-super-admin', '--name', 'Anita Das', '--email', CONVENOR.email],
    // Detached from the terminal, so that the password prompt reads stdin.
    { env: { ...process.env, ...environment }, detached: true },
  )
  child.stdin.end(`${PASSWORD}\n${PASSWORD}\n`)
  const [exitCode] = await once(child, 'exit')
  expect(exitCode).toBe(0)
}

async function openStep(page, linkName) {
  await page.goto('/admin/dashboard')
  await page.getByRole('main').getByRole('link', { name: linkName, exact: true }).click()
}

async function enableTwoStep(page) {
  await openStep(page, 'Open your settings')
  await getButton(page, 'Set up two-step sign-in').click()
  const secret = (await page.getByRole('code').innerText()).replaceAll(' ', '')
  await page.getByLabel('Code', { exact: true }).fill(generateTotpCode(secret))
  await page.getByLabel('Current password').fill(PASSWORD)
  await getButton(page, 'Turn on').click()
  await getButton(page, 'I have saved them').click()
}

async function publishPage(page) {
  const response = page.waitForResponse((item) => item.request().method() === 'PUT')
  await getButton(page, 'Publish').click()
  expect((await response).ok()).toBe(true)
}

async function previewInvitations(page, text) {
  await page.getByLabel('List of admins').fill(text)
  await getButton(page, 'Preview the list').click()
}

test('a super admin completes the launch checklist', async ({ page, serverEnvironment }) => {
  test.slow()
  await createSuperAdmin(serverEnvironment)
  await signIn(page, CONVENOR)
  await page.goto('/admin/dashboard')
  await expect(page.getByText('0 of 5 done')).toBeVisible()
  await expectAccessibleLayout(page)

  await getButton(page, 'Send me a test').click()
  await waitForMail(CONVENOR.email, /can send e-mail/)
  await expect(page.getByText('1 of 5 done')).toBeVisible()
  await enableTwoStep(page)
  await openStep(page, 'Edit About')
  await page.getByLabel('Text', { exact: true }).fill('Volunteers run and fund the movement.')
  await publishPage(page)
  for (const linkName of ['Terms', 'Code of Conduct', 'Privacy Policy']) {
    await openStep(page, linkName)
    await publishPage(page)
  }
  await openStep(page, 'Invite admins')
  await previewInvitations(page, `Asha Rao, ${ORGANIZER_EMAIL}, Pune\nBala, bala, Surat`)
  await expect(page.getByText('1 admin to invite, 1 line to skip')).toBeVisible()
  await expectAccessibleLayout(page)
  await getButton(page, 'Send 1 invitation').click()
  const code = await readMailedCode(ORGANIZER_EMAIL, INVITATION_SUBJECT)
  await postData(page, '/api/auth/register', { code, name: 'Asha Rao', password: PASSWORD })
  await openStep(page, 'Review chapters')
  await page.getByLabel('Select all on this page').check()
  await getButton(page, 'Deactivate 19').click()
  await submitDialog(page, 'Deactivate')

  const checklistResponse = page.waitForResponse('/api/admin/launch-checklist')
  await page.goto('/admin/dashboard')
  await checklistResponse
  await expect(page.getByText('In the directory; 19 inactive')).toBeVisible()
  await expect(page.getByRole('heading', { name: 'Launch checklist' })).toBeHidden()
})

test('a list is invited once although its response is lost', async ({
  page,
  serverEnvironment,
}) => {
  await createSuperAdmin(serverEnvironment)
  await signIn(page, CONVENOR)
  await page.goto('/admin/dashboard/admins/invite')
  await previewInvitations(page, `Asha Rao, ${ORGANIZER_EMAIL}, Pune`)
  const dropResponse = async (route) => {
    await route.fetch()
    await route.abort()
  }
  await page.route('/api/admin/bulk-invitations', dropResponse, { times: 1 })
  await getButton(page, 'Send 1 invitation').click()
  await page.getByRole('main').getByRole('alert').waitFor()

  await getButton(page, 'Send 1 invitation').dblclick()

  await expect(page.getByText('1 invitation queued, 0 lines skipped')).toBeVisible()
})

test('Home of a new site offers first steps in place of empty lists', async ({ page }) => {
  await page.goto('/')

  const main = page.getByRole('main')
  await expect(main.getByRole('link', { name: 'Read the RTI guide' })).toHaveAttribute(
    'href',
    '/rti',
  )
  await expect(main.getByRole('link', { name: 'Offer to organise' })).toBeVisible()
  await expect(main.getByRole('heading', { level: 2 })).toHaveText([
    'Take part',
    "Don't see your city?",
  ])
})
