import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { createInterface } from 'node:readline'
import { test as baseTest } from '@playwright/test'
import { startMailCatcher, stopMailCatcher } from './mail'

export { expect } from '@playwright/test'

const SERVER_ENVIRONMENT = {
  DATABASE_URL: '',
  BULK_MAILS_PER_MINUTE: '100000',
  MAILS_PER_DAY: '100000',
  PASSWORD_HASH_ROUNDS: '4',
  TZ: 'Pacific/Auckland',
}

/** Gives each test its own server, database, stored files and mail catcher. */
export const test = baseTest.extend({
  /** With false, the test starts from a new installation, which has no account. */
  hasDemoData: [true, { option: true }],
  /** Further settings of the server, as environment variables. */
  serverSettings: [{}, { option: true }],

  /** Sends a line to this worker's server.py, and returns the line that it answers. */
  sendServerCommand: [
    // eslint-disable-next-line no-empty-pattern -- Playwright requires the pattern.
    async ({}, use) => {
      const child = spawn('server/.venv/bin/python', ['-m', 'e2e.support.server'], {
        env: { ...process.env, ...SERVER_ENVIRONMENT },
        stdio: ['pipe', 'pipe', 'inherit'],
      })
      const exit = once(child, 'exit')
      const lines = createInterface({ input: child.stdout })[Symbol.asyncIterator]()
      await use(async (command) => {
        child.stdin.write(`${command}\n`)
        const { value, done } = await lines.next()
        if (done) throw new Error('server.py exited; its traceback is on stderr')
        return value
      })
      child.stdin.end()
      await exit
    },
    { scope: 'worker' },
  ],

  /** The variables with which a command of the CLI opens this test's data. */
  serverEnvironment: async ({ serverSettings }, use, testInfo) => {
    const smtpPort = await startMailCatcher(testInfo.outputPath('mail'))
    await use({
      ...SERVER_ENVIRONMENT,
      ...serverSettings,
      DATA_DIRECTORY: testInfo.outputPath('data'),
      SMTP_PORT: String(smtpPort),
    })
    await stopMailCatcher()
  },

  baseURL: async ({ sendServerCommand, hasDemoData, serverEnvironment }, use) => {
    await use(
      await sendServerCommand(JSON.stringify({ hasDemoData, environment: serverEnvironment })),
    )
    await sendServerCommand('stop')
  },

  /** A page in a second browser context, which has no session. */
  visitorPage: async ({ browser }, use) => {
    const page = await browser.newPage()
    await use(page)
    await page.close()
  },
})
