import { getButton, pickFile } from '../support/actions'
import { getData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { publishReport, startReport } from './editor'

const CSV_FILE = {
  name: 'works.csv',
  mimeType: 'text/csv',
  buffer: Buffer.from('Ward,Cost\nEast,"1,50,000"\nEast,1 lakh\nWest,awaited\nTotal,"2,50,000"\n'),
}

test.use({ viewport: { width: 390, height: 844 } })

async function openSampleReport(page) {
  const { items } = await getData(page, '/api/reports?search=Banyan')
  await page.goto(`/reports/${items[0].id}`)
}

test('a search leads to the page of an attachment', async ({ page }) => {
  await page.goto('/reports')
  await page.getByLabel('Search reports').fill('"no penalty" Pune')
  await expect(page.locator('mark')).toHaveText(['No', 'penalty'])

  await page.getByRole('link', { name: 'Page 5 of sample-rti-reply.pdf' }).click()

  const image = page.getByRole('img', { name: 'Page 5 of sample-rti-reply.pdf' })
  await expect(image).toBeInViewport()
  await expect(image).toHaveJSProperty('naturalWidth', 1000)
})

test('a view of a table survives a reload', async ({ page }) => {
  await openSampleReport(page)
  await page.getByLabel('Amount column').selectOption('Paid (Rs.)')
  await page.getByLabel('Label column').selectOption('Ward')
  await page.getByLabel('Search the table').fill('riverside')
  await expect(page).toHaveURL(/search=riverside/)

  await page.reload()

  const bars = page.getByRole('group', { name: 'Totals' }).last().getByRole('listitem')
  await expect(bars).toHaveText([/^Riverside [\d.]+ crore/])
  await expectAccessibleLayout(page)
})

test('an author places a chart in the text', async ({ page }) => {
  await startReport(page)
  await pickFile(page, 'Attach files', CSV_FILE)
  await getButton(page, 'Place a picture or chart').click()
  await page.getByLabel('Amount column').selectOption('Cost')
  await page.getByLabel('Label column').selectOption('Ward')
  await getButton(page, 'Place in the text').click()

  await page.goto(await publishReport(page))

  await expect(page.getByRole('figure').getByRole('listitem')).toHaveText([
    'East 2.5 lakh',
    /West No numbers/,
  ])
})

test('a page that failed to load can be tried again', async ({ page }) => {
  await page.route('**/pages/1', (route) => route.abort())
  await openSampleReport(page)
  await page.getByRole('link', { name: 'See the attachment' }).scrollIntoViewIfNeeded()
  const retryButton = getButton(page.getByRole('figure'), 'Try again').first()
  await expect(retryButton).toBeVisible()
  await page.unrouteAll()

  await retryButton.click()

  const photo = page.getByRole('img', { name: 'A drawing of a road' }).first()
  await expect(photo).toHaveJSProperty('naturalWidth', 1000)
})

test('the data page links to the downloads', async ({ page }) => {
  await page.goto('/data')

  await expect(page.getByRole('link', { name: '/api/reports.json' })).toBeVisible()
  await expectAccessibleLayout(page)
})
