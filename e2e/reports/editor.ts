import { readFileSync } from 'node:fs'
import { expect } from '@playwright/test'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, pickFile } from '../support/actions'

export const REPORTS_TAB_PATH = '/admin/chapter-dashboard/reports'
export const PDF_FILE = {
  name: 'रिपोर्ट 2026.pdf',
  mimeType: 'application/pdf',
  buffer: readFileSync('server/tests/support/attachments/blank.pdf'),
}
export const TABLE_BODY = '## Findings\n\n| Ward | Spent |\n| --- | --- |\n| East | 14 lakh |'

/** Signs in and fills the form of a new report. Returns its title and the API headers. */
export async function startReport(page, body = TABLE_BODY) {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const title = 'East ward audit'
  await page.goto(`${REPORTS_TAB_PATH}/new`)
  await page.getByLabel('Title').fill(title)
  await page.getByLabel('Topic').selectOption('Budget')
  await page.getByLabel('Summary').fill('Where the money went.')
  await page.getByLabel('Report text').fill(body)
  return { title, headers }
}

export async function attachPdf(page) {
  await pickFile(page, 'Attach files', PDF_FILE)
  await expect(page.getByRole('listitem', { name: PDF_FILE.name })).toBeVisible()
}

/** Publishes what the editor holds, and returns the path of the public page. */
export async function publishReport(page, confirmLabel = 'Publish report') {
  await getButton(page, 'Check and publish').click()
  await getButton(page.getByRole('dialog'), confirmLabel).click()
  return page.getByRole('link', { name: 'View public page' }).getAttribute('href')
}
