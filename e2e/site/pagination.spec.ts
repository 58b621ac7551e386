import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { expect, test } from '../support/fixtures'

for (const path of ['/events', '/reports', '/chapters', '/community']) {
  test(`a page past the end of ${path} becomes the last page`, async ({ page }) => {
    await page.goto(`${path}?page=99999999`)

    await expect(page).toHaveURL(/\?page=\d$/)
    await expect(page.getByRole('article').first()).toBeVisible()
  })
}

test('a page past the end of a dashboard list shows its rows', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)

  await page.goto('/admin/chapter-dashboard/events?page=9')

  await expect(page.getByRole('table', { name: 'Events' })).toBeVisible()
})
