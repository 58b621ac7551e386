import { createHmac, randomUUID } from 'node:crypto'
import { readFileSync } from 'node:fs'
import { expect, test } from '@playwright/test'
import { signIn, submitLoginForm, SUPER_ADMIN } from '../support/accounts'
import { openMailedLink, waitForMail } from '../support/mail'
import { expectAccessibleLayout } from '../support/responsiveChecks'

const PASSWORD = 'a long first password'
const NEW_PASSWORD = 'a long second password'
const BASE32_ALPHABET = 'ABCDEFGHIJKLMNOPQRSTUVWXYZ234567'

/** RFC 6238, written independently of the server's library. */
function generateTotpCode(secret, stepOffset = 0) {
  const bits = [...secret].map((letter) =>
    BASE32_ALPHABET.indexOf(letter).toString(2).padStart(5, '0'),
  )
  const key = Buffer.from(
    bits
      .join('')
      .match(/.{8}/g)
      .map((byte) => parseInt(byte, 2)),
  )
  const counter = Buffer.alloc(8)
  counter.writeUInt32BE(Math.floor(Date.now() / 30_000) + stepOffset, 4)
  const digest = createHmac('sha1', key).update(counter).digest()
  return String(digest.readUInt32BE(digest[19] & 0xf) & 0x7fffffff)
    .slice(-6)
    .padStart(6, '0')
}

async function postJson(request, path, data, headers = {}) {
  const response = await request.post(path, { data, headers })
  await expect(response).toBeOK()
  return (await response.json()).data
}

/** Invites an admin to a new chapter. */
async function inviteAdmin(request) {
  const uniqueId = randomUUID().slice(0, 8)
  const { token } = await postJson(request, '/api/auth/login', SUPER_ADMIN)
  const headers = { Authorization: `Bearer ${token}` }
  const chapterFields = {
    name: `Solan ${uniqueId}`,
    city: 'Solan',
    state: 'Himachal Pradesh',
    established: '2027',
    description: 'Follows road contracts.',
  }
  const chapter = await postJson(request, '/api/admin/chapters', chapterFields, headers)
  const email = `admin-${uniqueId}@example.org`
  await postJson(
    request,
    '/api/admin/admins',
    { name: 'Ira Thakur', email, chapter_id: chapter.id },
    headers,
  )
  return { email, password: PASSWORD, chapter }
}

async function readMailedCode(recipient, subjectPattern) {
  return (await waitForMail(recipient, subjectPattern)).text.match(/#code=(\S+)/)[1]
}

async function createAdmin(request) {
  const admin = await inviteAdmin(request)
  const code = await readMailedCode(admin.email, /invitation/)
  await postJson(request, '/api/auth/register', { code, name: 'Ira Thakur', password: PASSWORD })
  return admin
}

async function openAsNewAdmin(page, path) {
  const admin = await createAdmin(page.request)
  await signIn(page, admin)
  await page.goto(path)
  return admin
}

async function signOut(page) {
  await page.getByRole('button', { name: 'Account menu' }).click()
  await page.getByRole('menuitem', { name: 'Sign out' }).click()
  await page.getByRole('link', { name: 'Sign in' }).click()
}

async function submitTwoStepCode(page, code) {
  await page.getByLabel('Code', { exact: true }).fill(code)
  await page.getByRole('button', { name: 'Sign in' }).click()
}

test('registration checks confirmPassword and terms, and sends neither', async ({ page }) => {
  const { email } = await inviteAdmin(page.request)
  await openMailedLink(page, email, /invitation/)
  await page.getByLabel('Password', { exact: true }).fill(PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await page.getByRole('button', { name: 'Create account' }).click()
  await expect(page.getByText('The two passwords do not match.')).toBeVisible()
  await expect(page.getByText('Please tick the box to continue.')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByLabel('Confirm password').fill(PASSWORD)
  await page.getByLabel('I agree to the').check()
  const request = page.waitForRequest('/api/auth/register')
  await page.getByRole('button', { name: 'Create account' }).click()

  expect(Object.keys((await request).postDataJSON())).toEqual(['code', 'name', 'password'])
  await expect(page).toHaveURL('/admin/chapter-dashboard')
})

for (const [path, message] of [
  ['/register', 'You need an invitation to register'],
  ['/register#code=unknown', 'This invitation has expired or was already used'],
]) {
  test(`${path} explains why there is no form`, async ({ page }) => {
    await page.goto(path)

    await expect(page.getByText(message)).toBeVisible()
    await expect(page.getByRole('link', { name: 'Find a chapter' })).toBeVisible()
  })
}

test('an admin resets a forgotten password and signs in with the new one', async ({ page }) => {
  const { email } = await createAdmin(page.request)
  await page.goto('/forgot-password')
  await page.getByRole('main').getByLabel('E-mail').fill(email)
  await page.getByRole('button', { name: 'Send reset link' }).click()
  await expect(page.getByText('Check your e-mail')).toBeVisible()
  await expectAccessibleLayout(page)

  await openMailedLink(page, email, /Reset your/)
  await page.getByLabel('New password').fill(NEW_PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Save password' }).click()
  await expect(page).toHaveURL('/login')
  await submitLoginForm(page, { email, password: NEW_PASSWORD })

  await expect(page).toHaveURL('/admin/chapter-dashboard')
})

test('an admin changes their name and signs out another session', async ({ page }) => {
  await openAsNewAdmin(page, '/profile')
  await page.getByLabel('Name').fill('इरा ठाकुर')
  await page.getByRole('button', { name: 'Save name' }).click()
  await expect(page.getByText('Profile updated successfully')).toBeVisible()
  await expect(page.getByText('इरा ठाकुर')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByRole('button', { name: 'Sign out other sessions' }).click()

  await expect(page.getByText('You are signed in only here.')).toBeVisible()
})

test('a wrong current password keeps the session and the typed password', async ({ page }) => {
  await openAsNewAdmin(page, '/profile')
  await page.getByRole('button', { name: 'Change password' }).click()
  await page.getByLabel('Current password').fill('wrong')
  await page.getByLabel('New password').fill(NEW_PASSWORD)
  await page.getByLabel('Confirm password').fill(NEW_PASSWORD)
  await page.getByRole('button', { name: 'Save password' }).click()
  await expect(page.getByText('That is not your current password.')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByRole('button', { name: 'Save password' }).click()

  await expect(page.getByText('Password changed')).toBeVisible()
})

test('an admin changes their e-mail address through the mailed link', async ({ page }) => {
  const newEmail = `new-${(await openAsNewAdmin(page, '/profile')).email}`
  await page.getByRole('button', { name: 'Change e-mail' }).click()
  await page.getByLabel('New e-mail').fill(newEmail)
  await page.getByLabel('Current password').fill(PASSWORD)
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Send link' }).click()
  await expect(page.getByText(`It changes to ${newEmail}`)).toBeVisible()

  await openMailedLink(page, newEmail, /Confirm your new/)
  await page.getByRole('button', { name: 'Confirm address' }).click()

  await expect(page.getByText(`From now on, sign in with ${newEmail}.`)).toBeVisible()
  await expectAccessibleLayout(page)
})

test('an admin turns two-step sign-in on, signs in with it and turns it off', async ({ page }) => {
  const admin = await openAsNewAdmin(page, '/profile')
  await page.getByRole('button', { name: 'Set up two-step sign-in' }).click()
  const secret = (await page.getByRole('code').innerText()).replaceAll(' ', '')
  await expectAccessibleLayout(page)
  await page.getByLabel('Code', { exact: true }).fill(generateTotpCode(secret))
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByRole('button', { name: 'Turn on' }).click()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Download' }).click()
  const recoveryCodes = readFileSync(await (await download).path(), 'utf8').split('\n')
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'I have saved them' }).click()

  await signOut(page)
  await submitLoginForm(page, admin)
  await submitTwoStepCode(page, 'wrong')
  await expect(page.getByText('That code is wrong or was already used.')).toBeVisible()
  await expectAccessibleLayout(page)
  await submitTwoStepCode(page, generateTotpCode(secret, 1))
  await expect(page).toHaveURL('/admin/chapter-dashboard')

  await page.goto('/profile')
  await page.getByRole('button', { name: 'New recovery codes' }).click()
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByLabel('Code', { exact: true }).fill(recoveryCodes[0])
  await page.getByRole('button', { name: 'Replace codes' }).click()
  const newCode = await page.getByRole('dialog').getByRole('listitem').first().innerText()
  await page.getByRole('button', { name: 'I have saved them' }).click()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Turn off' }).click()
  await page.getByLabel('Current password').fill(PASSWORD)
  await page.getByLabel('Code', { exact: true }).fill(newCode)
  await page.getByRole('dialog').getByRole('button', { name: 'Turn off' }).click()

  await expect(page.getByRole('button', { name: 'Set up two-step sign-in' })).toBeVisible()
})

test('the bell counts unread notifications and links to the work', async ({ page }) => {
  const admin = await createAdmin(page.request)
  for (const index of [1, 2, 3]) {
    const visitor = { name: 'Dev Rana', email: `${index}-${admin.email}`, has_consented: true }
    await postJson(page.request, `/api/chapters/${admin.chapter.slug}/join-requests`, visitor)
    await postJson(page.request, '/api/join-requests/confirm', {
      code: await readMailedCode(visitor.email, /./),
    })
  }
  await signIn(page, admin)
  await page.goto('/profile')

  await page.getByRole('button', { name: 'Notifications, 3 unread' }).click()
  await page.getByRole('button', { name: 'Mark as read' }).first().click()
  await expect(page.getByText('2 unread')).toBeVisible()
  await expectAccessibleLayout(page)
  await page.getByRole('dialog').getByRole('link').first().click()
  await expect(page).toHaveURL(/chapter-dashboard\/users/)
  await page.getByRole('button', { name: 'Notifications, 1 unread' }).click()
  await page.getByRole('button', { name: 'Mark all as read' }).click()

  await expect(page.getByText('All read')).toBeVisible()
})

test('a conflicting save of chapter details keeps the typed text', async ({ page }) => {
  const admin = await createAdmin(page.request)
  const headers = await signIn(page, admin)
  await page.goto('/admin/chapter-dashboard/settings')
  await page.getByLabel('Description').fill('Reads the ward budget.')
  const data = { description: 'Saved by another admin.', version: 1 }
  await page.request.put(`/api/admin/chapters/${admin.chapter.id}/details`, { data, headers })

  await page.getByRole('button', { name: 'Save details' }).click()
  await expect(page.getByText('Someone else changed this')).toBeVisible()
  await expectAccessibleLayout(page)
  await page.getByRole('button', { name: 'Save details' }).click()
  await expect(page.getByText('Chapter details saved')).toBeVisible()
  await page.getByRole('link', { name: 'View public page' }).click()

  await expect(page.getByText('Reads the ward budget.').first()).toBeVisible()
})
