import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton } from '../support/actions'
import { getChapterApiPath, postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { publishReport, startReport } from './editor'

const CONTENT = { title: 'East ward audit', topic: 'budget', summary: 'Findings.', body: 'Text.' }

test('a source on paper is shown without a link', async ({ page }) => {
  await startReport(page)
  await getButton(page, 'Add a source').click()
  await page.getByLabel('Source 1 name').fill('RTI reply of 4 January')

  await page.goto(await publishReport(page))

  await expect(page.getByText('RTI reply of 4 January')).toBeVisible()
  await expect(page.getByRole('link', { name: 'RTI reply of 4 January' })).toHaveCount(0)
})

test('Share on an earlier version shares that version', async ({ page }) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const apiPath = `${await getChapterApiPath(page, 'mumbai')}/reports`
  const firstVersion = { ...CONTENT, version: 1 }
  const { report_id } = await postData(page, `${apiPath}/publish`, firstVersion, headers)
  const correction = { ...CONTENT, version: 2, body: 'New text.', correction_note: 'Reworded.' }
  await postData(page, `${apiPath}/${report_id}/versions`, correction, headers)
  await page.addInitScript(() => {
    navigator.share = async ({ url }) => sessionStorage.setItem('shared_url', url)
  })
  await page.goto(`/reports/${report_id}?version=1`)

  await getButton(page, 'Share').click()

  expect(await page.evaluate(() => sessionStorage.getItem('shared_url'))).toBe(page.url())
})
