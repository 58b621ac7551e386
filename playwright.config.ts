import { execFileSync } from 'node:child_process'
import { defineConfig } from '@playwright/test'

/** Browser tests use three consecutive ports: the site, SMTP and the mail catcher's API. */
const sitePort = Number(process.env.E2E_PORT ?? 4310)
const smtpPort = sitePort + 1
const mailApiPort = sitePort + 2
process.env.MAIL_API_URL = `http://127.0.0.1:${mailApiPort}`

const DATA_DIRECTORY = 'data/e2e'

export default defineConfig({
  testDir: 'e2e',
  // The tests share one database, and some of them compare site-wide figures.
  workers: 1,
  timeout: 90_000,
  expect: { timeout: 15_000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${sitePort}`,
    // Far from IST, so that a test fails if a time is shown in the browser's zone.
    timezoneId: 'America/Los_Angeles',
    viewport: { width: 1360, height: 900 },
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: execFileSync('which', ['chromium'], { encoding: 'utf8' }).trim(),
      args: ['--disable-quic'],
    },
  },
  webServer: [
    {
      command: `maildev --ip 127.0.0.1 --web-ip 127.0.0.1 --smtp ${smtpPort} --web ${mailApiPort} --silent`,
      port: mailApiPort,
    },
    {
      // The production build, served by the development entry point on new demo data.
      command: `rm -rf ${DATA_DIRECTORY} && server/.venv/bin/python -m uvicorn dev.server:create_dev_app --factory --port ${sitePort} --log-level warning`,
      url: `http://127.0.0.1:${sitePort}/api/health`,
      env: {
        APP_PORT: String(sitePort),
        SMTP_PORT: String(smtpPort),
        DATA_DIRECTORY,
        DATABASE_URL: '',
        BULK_MAILS_PER_MINUTE: '100000',
        TZ: 'Pacific/Auckland',
      },
    },
  ],
})
