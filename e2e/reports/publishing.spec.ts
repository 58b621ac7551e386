import { createHash } from 'node:crypto'
import { readFileSync } from 'node:fs'
import { getButton, pickFile } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { collectErrors, hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'
import {
  attachPdf,
  PDF_FILE,
  publishReport,
  REPORTS_TAB_PATH,
  startReport,
  TABLE_BODY,
} from './editor'

const computeSha256 = (bytes) => createHash('sha256').update(bytes).digest('hex')

async function correctReport(page) {
  await page.getByRole('link', { name: 'Correct report' }).click()
  await page.getByLabel('Report text').fill(TABLE_BODY.replace('14', '41'))
  await page.getByLabel('Correction note').fill('Two digits were swapped.')
  await publishReport(page, 'Publish correction')
}

async function withdrawItem(page, label, reason) {
  await getButton(page, label).click()
  await page.getByLabel('Reason').fill(reason)
  await getButton(page.getByRole('dialog'), label).click()
  await expect(page.getByRole('dialog')).toBeHidden()
}

async function readTransparencyFigures(page) {
  await page.goto('/transparency')
  async function readFigure(label) {
    const figure = page.getByRole('term').filter({ hasText: label }).first().locator('+ dd')
    await expect(figure).toHaveText(/^\d+$/)
    return Number(await figure.textContent())
  }
  return [await readFigure('Reports published'), await readFigure('Reports corrected')]
}

test('a report is published, verified by a visitor, corrected and counted', async ({
  page,
  visitorPage,
}) => {
  const errors = [collectErrors(page), collectErrors(visitorPage)]
  const [publishedCount, correctedCount] = await readTransparencyFigures(visitorPage)
  const { title } = await startReport(page)
  await getButton(page, 'Add a source').click()
  await page.getByLabel('Source 1 name').fill('Ward records')
  await page.getByLabel('Source 1 link').fill('https://example.org/records')
  await attachPdf(page)
  await publishReport(page)

  await visitorPage.goto('/reports')
  await visitorPage.getByLabel('Search reports').fill(title)
  await expect(visitorPage.getByText('1 report', { exact: true })).toBeVisible()
  await visitorPage.getByRole('link', { name: title }).click()
  const downloadEvent = visitorPage.waitForEvent('download')
  await visitorPage.getByRole('link', { name: 'Download PDF' }).click()
  const download = await downloadEvent
  const downloadedBytes = readFileSync(await download.path())
  expect(download.suggestedFilename()).toBe(PDF_FILE.name)
  expect(downloadedBytes).toEqual(PDF_FILE.buffer)
  await visitorPage.getByText('Verify', { exact: true }).click()
  await expect(visitorPage.getByText(computeSha256(downloadedBytes), { exact: true })).toBeVisible()
  await pickFile(visitorPage, 'Check a copy', await download.path())
  await expect(visitorPage.getByText('Your copy matches')).toBeVisible()

  await correctReport(page)
  await visitorPage.reload()
  await expect(visitorPage.getByRole('cell', { name: '41 lakh' })).toBeVisible()
  await expect(visitorPage.getByRole('listitem', { name: 'Version 2' })).toContainText('swapped')
  await visitorPage.getByRole('link', { name: 'Read version 1' }).click()
  await expect(visitorPage.getByRole('cell', { name: '14 lakh' })).toBeVisible()

  expect(await readTransparencyFigures(visitorPage)).toEqual([
    publishedCount + 1,
    correctedCount + 1,
  ])
  expect(errors.flat()).toEqual([])
})

test('a copy with one changed byte does not match', async ({ page }) => {
  await startReport(page)
  await attachPdf(page)
  await page.goto(await publishReport(page))

  const buffer = Buffer.from(PDF_FILE.buffer.toString().replace('1.7', '1.6'))
  await page.getByText('Verify', { exact: true }).click()
  await pickFile(page, 'Check a copy', { ...PDF_FILE, buffer })

  await expect(page.getByText('Your copy does not match')).toBeVisible()
})

test('a file, a version and the report are withdrawn, each leaving its reason', async ({
  page,
  visitorPage,
}) => {
  const { title } = await startReport(page)
  await attachPdf(page)
  const publicPath = await publishReport(page)
  await correctReport(page)

  await withdrawItem(page, 'Withdraw file', 'The file showed an address.')
  await visitorPage.goto(publicPath)
  await expect(visitorPage.getByText('The file showed an address.')).toBeVisible()

  await withdrawItem(page, 'Withdraw version', 'The version named a resident.')
  await visitorPage.goto(`${publicPath}?version=1`)
  await expect(visitorPage.getByText('The version named a resident.')).toBeVisible()

  await withdrawItem(page, 'Withdraw report', 'The records were of another year.')
  await visitorPage.goto(publicPath)
  await expect(visitorPage.getByText('The records were of another year.')).toBeVisible()
  expect(await visitorPage.content()).not.toContain(title)
})

test('a mobile number must be confirmed before publication', async ({ page }) => {
  await startReport(page, 'The helpline is 90000 00001.')
  await getButton(page, 'Check and publish').click()
  await expect(page.getByText('Names and postal addresses are not detected')).toBeVisible()
  await getButton(page, 'Publish report').click()
  await expect(page.getByText('Confirm each number')).toBeVisible()

  await page.getByRole('checkbox', { name: 'Mobile number 90000 00001' }).check()
  await getButton(page, 'Publish report').click()

  await expect(page.getByRole('link', { name: 'View public page' })).toBeVisible()
})

test('a correction without a note shows the error at its field', async ({ page }) => {
  await startReport(page)
  await publishReport(page)
  await page.getByRole('link', { name: 'Correct report' }).click()

  await getButton(page, 'Check and publish').click()

  await expect(page.getByLabel('Correction note')).toHaveAccessibleDescription(/Tell readers/)
})

test('markup in a body creates no script, image or javascript: link', async ({ page }) => {
  const body = [
    '<script>document.title = "changed"</script>',
    '<img src="/tracker.png">',
    '![chart](/tracker.png) [link](javascript:alert(1))',
  ].join('\n\n')
  await startReport(page, body)

  await page.goto(await publishReport(page))

  const article = page.getByRole('article')
  await expect(article).toContainText('<script>')
  await expect(article.locator('script, img, a[href^="javascript"]')).toHaveCount(0)
})

test('the report screens fit 320 px and have no axe violation', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 700 })
  async function checkScreen(readyLocator) {
    await expect(readyLocator).toBeVisible()
    expect(await listAxeViolations(page)).toEqual([])
    expect(await hasHorizontalScroll(page)).toBe(false)
  }
  const { title } = await startReport(page)
  await attachPdf(page)
  await checkScreen(page.getByLabel('Title'))
  const publicPath = await publishReport(page)
  await checkScreen(page.getByRole('link', { name: 'Correct report' }))

  for (const path of [REPORTS_TAB_PATH, '/reports', publicPath]) {
    await page.goto(path)
    await checkScreen(page.getByRole('main').getByText(title))
  }
})
