import { expect, test } from '../support/fixtures'

test('Home features the newest report', async ({ page }) => {
  await page.goto('/')

  await page.getByRole('article').first().click()

  await expect(page.getByRole('heading', { level: 1 })).toContainText('Where the ward budget went')
})
