import type { Page } from '@playwright/test'
import { getButton, readDownload } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'

async function fillApplication(page: Page) {
  await loadPage(page, '/rti/letter?topic=roads')
  await page.getByLabel('Office that has the records').fill('Roads Department')
  await page.getByLabel('Your name').fill('Kavita Deshmukh')
  await page.getByLabel('Your postal address').fill('14 Deshmukh Lane')
  await expect(page.getByLabel('End of the letter')).toHaveValue(/Kavita Deshmukh\n14 Deshmukh/)
}

async function calculateDeadlines(page: Page, repliedOn = '') {
  await loadPage(page, '/rti/deadlines')
  await page.getByLabel('Application filed').fill('2026-03-02')
  await page.getByLabel('Reply received').fill(repliedOn)
  await getButton(page, 'Show my deadlines').click()
}

test('the letter builder neither sends nor stores the applicant', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-write'])
  const requests: unknown[] = []
  page.on('request', (request) => requests.push([request.url(), request.postData()]))
  await fillApplication(page)

  await getButton(page, 'Print the letter').click()
  await getButton(page, 'Copy the letter').click()
  await expect(page.getByText('Copied the letter')).toBeVisible()

  const tabState = await page.evaluate(() => [{ ...sessionStorage }, history.state, location.href])
  const storedState = await context.storageState({ indexedDB: true })
  expect(JSON.stringify([requests, tabState, storedState])).not.toContain('Deshmukh')
})

test('printing shows only the edited letter', async ({ page }) => {
  await fillApplication(page)
  await page.getByLabel('Text of the letter').fill('My own words.')

  await page.emulateMedia({ media: 'print' })

  expect(await page.locator('body').innerText()).toMatch(/^To\n.*\nMy own words\.\n.*Date: _+$/s)
})

test('a letter over the word limit is flagged', async ({ page }) => {
  await fillApplication(page)

  await page.getByLabel('Word limit').fill('50')

  await expect(page.getByText('This is over the word limit.')).toBeVisible()
})

test('the calculator downloads its deadlines as a calendar', async ({ page }) => {
  await calculateDeadlines(page)

  const download = page.waitForEvent('download')
  await getButton(page, 'Add to my calendar').click()

  expect((await readDownload(download)).match(/(?<=DATE:)\d+/g)).toEqual(['20260401', '20260501'])
})

test('the calculator explains an impossible timeline', async ({ page }) => {
  await calculateDeadlines(page, '2026-03-01')

  await expect(page.getByRole('main').getByText('cannot be before the filing')).toBeVisible()
})

test('the scoreboard leads to a published timeline', async ({ page }) => {
  await loadPage(page, '/rti/scoreboard')

  await page.getByRole('table').getByRole('link').first().click()
  await page.getByRole('article').first().getByRole('link').click()

  await expect(page.getByText('Application filed')).toBeVisible()
})
