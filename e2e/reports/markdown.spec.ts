import { getButton } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { publishReport, startReport, TABLE_BODY } from './editor'

const FIGURES = '2024. It cost 10~15 lakh and 20~25 lakh, or 5*3 and 2*4.'

test('the preview follows what is typed', async ({ page }) => {
  await startReport(page)
  await getButton(page, 'Preview').click()

  await page.getByLabel('Report text').fill(FIGURES)

  await expect(page.getByRole('region', { name: 'Preview' })).toHaveText(FIGURES)
})

test('a preview that failed can be loaded again', async ({ page }) => {
  await startReport(page, FIGURES)
  await page.route('**/api/markdown/preview', (route) => route.abort(), { times: 2 })
  await getButton(page, 'Preview').click()

  await getButton(page, 'Try again').click()

  await expect(page.getByRole('region', { name: 'Preview' })).toHaveText(FIGURES)
})

test('the publish dialog shows the text as readers will see it', async ({ page }) => {
  await startReport(page, `${FIGURES}\n\n${TABLE_BODY}`)

  await getButton(page, 'Check and publish').click()

  await expect(page.getByRole('dialog').getByText(FIGURES)).toBeVisible()
  await expectAccessibleLayout(page)
})

test('a report with 5,000 nested quotations opens', async ({ page, visitorPage }) => {
  await startReport(page, `${'>'.repeat(5000)} Inner\n\nLast paragraph`)

  await visitorPage.goto(await publishReport(page))

  await expect(visitorPage.getByText('Last paragraph')).toBeVisible()
  await expectAccessibleLayout(visitorPage)
})
