import { execFileSync } from 'node:child_process'
import { SMTPServer } from 'smtp-server'
import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { openInvitedAdmin } from '../support/admins'
import { getChapterApiPath, getData } from '../support/api'
import { test as baseTest, expect } from '../support/fixtures'
import { expectAccessibleLayout, NARROWEST_VIEWPORT } from '../support/pageChecks'
import { fillComposer } from './composer'

const INVITED_EMAIL = 'kiran.bose@example.org'

function buildReply(responseCode, text) {
  return Object.assign(new Error(text), { responseCode })
}

const test = baseTest.extend({
  /** Replaces the mail catcher with a server that a test can make fail. */
  // eslint-disable-next-line no-empty-pattern -- Playwright requires the pattern.
  provider: async ({}, use) => {
    const provider = { isDown: false, refusedEmail: '', port: 0 }
    const server = new SMTPServer({
      disabledCommands: ['AUTH', 'STARTTLS'],
      closeTimeout: 100,
      onMailFrom: (_sender, _session, callback) =>
        callback(provider.isDown && buildReply(421, '4.3.2 Try again later')),
      onRcptTo: ({ address }, _session, callback) =>
        callback(address === provider.refusedEmail && buildReply(550, '5.1.1 No such user')),
      onData: (stream, _session, callback) => stream.on('end', callback).resume(),
    })
    await new Promise((resolve) => server.listen(0, '127.0.0.1', resolve))
    provider.port = server.server.address().port
    await use(provider)
    server.close()
  },
  serverEnvironment: async ({ serverEnvironment, provider }, use) => {
    await use({ ...serverEnvironment, SMTP_PORT: String(provider.port) })
  },
})

test.use({ viewport: NARROWEST_VIEWPORT })

/** Invites a super admin, and returns their row of the admin list. */
async function openInvitation(page) {
  await openInvitedAdmin(page, 'Kiran Bose')
  return page.getByRole('row').filter({ hasText: INVITED_EMAIL })
}

test('Send now delivers a delayed invitation, and its row follows', async ({ page, provider }) => {
  provider.isDown = true
  const row = await openInvitation(page)
  await expect(row).toContainText('Invitation delayed')
  await expectAccessibleLayout(page)
  provider.isDown = false

  await row.getByRole('button', { name: 'Send now' }).click()

  await expect(row).toContainText('Invitation sent')
})

test('a refused invitation says so on its row', async ({ page, provider }) => {
  provider.refusedEmail = INVITED_EMAIL

  const row = await openInvitation(page)

  await expect(row).toContainText('Invitation refused')
  await expectAccessibleLayout(page)
})

test('a refused address shows in the history and on the roster', async ({ page, provider }) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const rosterPath = `${await getChapterApiPath(page, 'mumbai')}/members?status=active`
  const { items } = await getData(page, rosterPath, headers)
  provider.refusedEmail = items.find((member) => member.email && !member.has_opted_out).email
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Ward meeting')
  await page.getByRole('button', { name: 'Send', exact: true }).click()
  await expect(page.getByRole('dialog')).toContainText('The last copy should go out by')

  await page.getByRole('button', { name: 'Send now' }).click()

  await expect(page.getByText('1 address was refused.')).toBeVisible()
  await page.goto(`/admin/chapter-dashboard/users?search=${provider.refusedEmail}`)
  await expect(
    page.getByText('Mail to this address was refused.').filter({ visible: true }),
  ).toBeVisible()
  await expectAccessibleLayout(page)
})

test('a super admin releases held mail', async ({ page, provider, serverEnvironment }) => {
  provider.isDown = true
  await expect(await openInvitation(page)).toContainText('Invitation delayed')
  execFileSync('server/.venv/bin/civic-transparency', ['finish-restore'], {
    env: { ...process.env, ...serverEnvironment },
  })
  provider.isDown = false
  await signIn(page, SUPER_ADMIN)
  await page.goto(`/admin/dashboard/mail?search=${INVITED_EMAIL}`)
  await expect(page.getByText('held since a backup was restored')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.getByRole('button', { name: 'Release all' }).click()
  await page.getByRole('button', { name: 'Release', exact: true }).click()

  await expect(page.getByRole('row').filter({ hasText: INVITED_EMAIL })).toContainText('Delivered')
})
