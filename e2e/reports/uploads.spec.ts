import { getButton, pickFile } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { PDF_FILE, startReport } from './editor'

for (const [description, buffer, cause] of [
  ['an oversized file', Buffer.alloc(26 * 1024 * 1024), 'larger than the 25 MB limit'],
  ['HTML named .pdf', Buffer.from('<html></html>'), 'it is not a PDF'],
]) {
  test(`${description} shows its cause and keeps the form`, async ({ page }) => {
    const { title } = await startReport(page)

    await pickFile(page, 'Attach files', { ...PDF_FILE, buffer })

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
  await pickFile(page, 'Attach files', { ...PDF_FILE, buffer })
  return async () => Number(await page.getByRole('progressbar').getAttribute('aria-valuenow'))
}

test('an upload shows its percentage and can be cancelled', async ({ page }) => {
  await startReport(page)
  await expect.poll(await startSlowUpload(page)).toBeGreaterThan(0)

  await getButton(page, 'Cancel upload').click()

  await expect(getButton(page, 'Attach files')).toBeVisible()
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
