import { createHash, randomUUID } from 'node:crypto'
import { readFileSync } from 'node:fs'
import { expect, test } from '@playwright/test'
import { MUMBAI_ADMIN, signIn, submitLoginForm, SUPER_ADMIN } from './support/accounts'
import { collectErrors, hasHorizontalScroll, listAxeViolations } from './support/pageChecks'

const REPORTS_TAB_PATH = '/admin/chapter-dashboard/reports'
const PDF_FILE = {
  name: 'रिपोर्ट 2026.pdf',
  mimeType: 'application/pdf',
  buffer: Buffer.from('%PDF-1.7\n1 0 obj<</Type/Catalog>>endobj\n%%EOF\n'),
}
const TABLE_BODY = '## Findings\n\n| Ward | Spent |\n| --- | --- |\n| East | 14 lakh |'

const computeSha256 = (bytes) => createHash('sha256').update(bytes).digest('hex')
const getButton = (scope, name) => scope.getByRole('button', { name, exact: true })

async function pickFile(page, buttonName, file) {
  const fileChooser = page.waitForEvent('filechooser')
  await getButton(page, buttonName).click()
  await (await fileChooser).setFiles(file)
}

/** Signs in and fills the form of a new report. Returns its unique title and the API headers. */
async function startReport(page, body = TABLE_BODY) {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const title = `Ward audit ${randomUUID().slice(0, 8)}`
  await page.goto(`${REPORTS_TAB_PATH}/new`)
  await page.getByLabel('Title').fill(title)
  await page.getByLabel('Topic').selectOption('Budget')
  await page.getByLabel('Summary').fill('Where the money went.')
  await page.getByLabel('Report text').fill(body)
  return { title, headers }
}

async function attachPdf(page) {
  await pickFile(page, 'Attach a file', PDF_FILE)
  await expect(page.getByRole('listitem', { name: PDF_FILE.name })).toBeVisible()
}

/** Publishes what the editor holds, and returns the path of the public page. */
async function publishReport(page, confirmLabel = 'Publish report') {
  await getButton(page, 'Check and publish').click()
  await getButton(page.getByRole('dialog'), confirmLabel).click()
  return page.getByRole('link', { name: 'View public page' }).getAttribute('href')
}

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
  browser,
}) => {
  const visitorPage = await browser.newPage()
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
  await expect(visitorPage.getByText(computeSha256(downloadedBytes))).toBeVisible()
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
  await pickFile(page, 'Check a copy', { ...PDF_FILE, buffer })

  await expect(page.getByText('Your copy does not match')).toBeVisible()
})

test('a file, a version and the report are withdrawn, each leaving its reason', async ({
  page,
  browser,
}) => {
  const visitorPage = await browser.newPage()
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
  await expect(page.getByText('Attachments are not scanned')).toBeVisible()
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
  await page.request.post('/api/auth/logout', { headers })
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
  const chapter = (await (await page.request.get('/api/chapters/mumbai')).json()).data
  await expireSession(page, headers)

  await signIn(page, SUPER_ADMIN)
  await page.goto(`/admin/chapters/${chapter.id}/reports/new`)

  await expect(page.getByLabel('Report text')).toHaveValue('')
})

for (const [description, buffer, cause] of [
  ['an oversized file', Buffer.alloc(26 * 1024 * 1024), 'larger than the 25 MB limit'],
  ['HTML named .pdf', Buffer.from('<html></html>'), 'it is not a PDF'],
]) {
  test(`${description} shows its cause and keeps the form`, async ({ page }) => {
    const { title } = await startReport(page)

    await pickFile(page, 'Attach a file', { ...PDF_FILE, buffer })

    await expect(page.getByRole('alert')).toContainText(cause)
    await expect(page.getByLabel('Title')).toHaveValue(title)
  })
}

/** Starts an upload of about a minute, and returns a function that reads its percentage. */
async function startSlowUpload(page) {
  const devTools = await page.context().newCDPSession(page)
  await devTools.send('Network.emulateNetworkConditions', {
    offline: false,
    latency: 0,
    downloadThroughput: -1,
    uploadThroughput: 100_000,
  })
  const buffer = Buffer.concat([PDF_FILE.buffer, Buffer.alloc(6_000_000)])
  await pickFile(page, 'Attach a file', { ...PDF_FILE, buffer })
  return async () => Number(await page.getByRole('progressbar').getAttribute('aria-valuenow'))
}

test('an upload shows its percentage and can be cancelled', async ({ page }) => {
  await startReport(page)
  await expect.poll(await startSlowUpload(page)).toBeGreaterThan(0)

  await getButton(page, 'Cancel upload').click()

  await expect(getButton(page, 'Attach a file')).toBeVisible()
  await expect(page.getByText(PDF_FILE.name)).toBeHidden()
})

test('an upload that makes progress continues past the request timeout', async ({ page }) => {
  await page.clock.install()
  await startReport(page)
  const readPercentage = await startSlowUpload(page)

  for (let stepIndex = 0; stepIndex < 3; stepIndex++) {
    await page.clock.fastForward(20_000)
    await expect.poll(readPercentage).toBeGreaterThan(await readPercentage())
  }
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
