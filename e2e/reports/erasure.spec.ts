import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { getChapterId, postData } from '../support/api'
import { loseNextResponse } from '../support/faults'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { PDF_FILE, REPORTS_TAB_PATH } from './editor'

const CONTENT = { title: 'East ward audit', topic: 'budget', summary: 'Findings.', body: 'Text.' }
const REASON = { reason: 'It named a resident.' }

/** Publishes a report with a file, and a correction without it, as the super admin. */
async function createCorrectedReport(page) {
  const headers = await signIn(page, SUPER_ADMIN)
  const chapterId = await getChapterId(page, 'mumbai')
  const apiPath = `/api/admin/chapters/${chapterId}`
  const upload = await page.request.post(`${apiPath}/files`, {
    multipart: { file: PDF_FILE },
    headers,
    failOnStatusCode: true,
  })
  const fileId = (await upload.json()).data.id
  const firstVersion = { ...CONTENT, version: 1, file_ids: [fileId] }
  const { report_id } = await postData(page, `${apiPath}/reports/publish`, firstVersion, headers)
  const correction = { ...CONTENT, version: 2, correction_note: 'Removed a file.' }
  await postData(page, `${apiPath}/reports/${report_id}/versions`, correction, headers)
  return {
    reportId: report_id,
    fileId,
    tabPath: `/admin/chapters/${chapterId}/reports/${report_id}`,
    withdraw: (path) => postData(page, `${apiPath}/${path}/withdraw`, REASON, headers),
  }
}

test('an erased report is listed by its number', async ({ page }) => {
  const { reportId, tabPath, withdraw } = await createCorrectedReport(page)
  await withdraw(`reports/${reportId}`)
  await page.goto(tabPath)

  await getButton(page, 'Erase report').click()
  await submitDialog(page, 'Erase report')

  await expect(page.getByRole('main')).toContainText(REASON.reason)
  await expectAccessibleLayout(page)
  await page.getByRole('link', { name: 'All reports' }).click()
  await expect(page.getByRole('link', { name: `Erased report #${reportId}` })).toBeVisible()
})

test('erasing a version removes its withdrawn file', async ({ page }) => {
  const { reportId, tabPath, withdraw } = await createCorrectedReport(page)
  await withdraw(`reports/${reportId}/versions/1`)
  await page.goto(tabPath)
  await expect(page.getByRole('listitem', { name: PDF_FILE.name })).toBeVisible()

  await getButton(page, 'Erase version').click()
  await submitDialog(page, 'Erase version')

  await expect(page.getByRole('listitem', { name: 'Version 1' })).toContainText('Erased')
  await expect(page.getByRole('listitem', { name: PDF_FILE.name })).toBeHidden()
})

test('an erasure whose response was lost shows as done', async ({ page }) => {
  const { fileId, tabPath, withdraw } = await createCorrectedReport(page)
  await withdraw(`files/${fileId}`)
  await page.goto(tabPath)
  await loseNextResponse(page, '**/erase')
  await getButton(page, 'Erase file').click()

  await submitDialog(page, 'Erase file')

  await expect(page.getByText('A file was withdrawn on')).toBeVisible()
  await expect(page.getByText(PDF_FILE.name)).toHaveCount(0)
})

test('a chapter admin is not offered erasure', async ({ page }) => {
  const { reportId, withdraw } = await createCorrectedReport(page)
  await withdraw(`reports/${reportId}`)
  await signIn(page, MUMBAI_ADMIN)

  await page.goto(`${REPORTS_TAB_PATH}/${reportId}`)

  await expect(page.getByRole('main')).toContainText(REASON.reason)
  await expect(page.getByRole('button', { name: /Erase/ })).toHaveCount(0)
})
