import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { readDownload } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'

test('a sort by header survives a reload', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/health')
  const header = page.getByRole('columnheader', { name: 'Members' })
  await header.getByRole('button').click()
  await expect(header).toHaveAttribute('aria-sort', 'ascending')
  await header.getByRole('button').click()
  await page.waitForURL(/order=descending/)

  await page.reload()

  await expect(page.getByRole('rowheader').first()).toHaveText('Mumbai Chapter')
})

test('the export holds the filtered chapters', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/health?dormant=true&search=kanpur')
  const download = page.waitForEvent('download')

  await page.getByRole('button', { name: 'Export as CSV' }).click()

  const rows = (await readDownload(download)).trim().split('\r\n').slice(1)
  expect(rows).toEqual([expect.stringContaining('Kanpur Chapter,Uttar Pradesh,Yes,No')])
})

test('a quarter’s summary prints without its controls', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/summary')
  await page.getByLabel('Year').selectOption('2026')
  await page.getByLabel('Quarter').selectOption('Oct to Dec')
  await expect(page.getByText('Mumbai Chapter: 1 Oct 2026 to 31 Dec 2026')).toBeVisible()
  await expectAccessibleLayout(page)

  await page.emulateMedia({ media: 'print' })

  await expect(page.getByRole('button').or(page.getByRole('combobox'))).toHaveCount(0)
})
