import {
  expireSessionBeforeRequest,
  MUMBAI_ADMIN,
  signIn,
  submitLoginForm,
  SUPER_ADMIN,
} from '../support/accounts'
import { getButton } from '../support/actions'
import { getChapterId } from '../support/api'
import { loseNextResponse } from '../support/faults'
import { expect, test } from '../support/fixtures'
import {
  attachPdf,
  PDF_FILE,
  publishReport,
  REPORTS_TAB_PATH,
  startReport,
  TABLE_BODY,
} from './editor'

test('a draft is deleted from the list', async ({ page }) => {
  const { title } = await startReport(page)
  await getButton(page, 'Save draft').click()
  await expect(page.getByRole('heading', { name: 'Edit draft' })).toBeVisible()
  await getButton(page, 'Cancel').click()

  await getButton(page, `Actions for ${title}`).click()
  await page.getByRole('menuitem', { name: 'Delete draft' }).click()
  await getButton(page, 'Delete draft').click()

  await expect(page.getByText(title)).toHaveCount(0)
})

test('an incomplete draft is saved twice and then left without a question', async ({ page }) => {
  const { title } = await startReport(page, '')
  await getButton(page, 'Save draft').click()
  await expect(page.getByRole('heading', { name: 'Edit draft' })).toBeVisible()
  await page.getByLabel('Title').fill(`${title} revised`)
  await getButton(page, 'Save draft').click()
  await expect.poll(() => page.evaluate(() => Object.keys(localStorage))).toEqual(['auth_token'])

  await page.getByRole('link', { name: 'All reports' }).click()

  await expect(page.getByRole('row', { name: `${title} revised` })).toContainText('Draft')
})

test('leaving with unsaved text asks first', async ({ page }) => {
  const { title } = await startReport(page)
  await page.getByRole('link', { name: 'All reports' }).click()
  await getButton(page, 'Keep writing').click()
  await expect(page.getByLabel('Title')).toHaveValue(title)

  await page.getByRole('link', { name: 'All reports' }).click()
  await getButton(page, 'Discard and leave').click()
  await page.getByRole('link', { name: 'Write a report' }).click()

  await expect(page.getByLabel('Title')).toHaveValue('')
})

async function expireSession(page, headers) {
  await expireSessionBeforeRequest(page, headers, '**/reports')
  await getButton(page, 'Save draft').click()
  await expect(page).toHaveURL('/login')
}

test('unsaved text and files survive an expired session', async ({ page }) => {
  const { headers } = await startReport(page)
  await attachPdf(page)
  await expireSession(page, headers)

  await submitLoginForm(page, MUMBAI_ADMIN)

  await expect(page.getByLabel('Report text')).toHaveValue(TABLE_BODY)
  await expect(page.getByRole('listitem', { name: PDF_FILE.name })).toBeVisible()
})

test('unsaved text is not shown to the next account', async ({ page }) => {
  const { headers } = await startReport(page)
  const chapterId = await getChapterId(page, 'mumbai')
  await expireSession(page, headers)

  await signIn(page, SUPER_ADMIN)
  await page.goto(`/admin/chapters/${chapterId}/reports/new`)

  await expect(page.getByLabel('Report text')).toHaveValue('')
})

test('publishing after a lost Save draft response leaves no spare draft', async ({ page }) => {
  const { title } = await startReport(page)
  await attachPdf(page)
  await loseNextResponse(page, '**/reports')
  await getButton(page, 'Save draft').click()
  await expect(page.getByRole('alert')).toBeVisible()

  await publishReport(page)

  await page.goto(REPORTS_TAB_PATH)
  await expect(page.getByRole('row', { name: title })).toHaveText([/Published/])
})
