import { expect, test } from '../support/fixtures'
import { PHONE_VIEWPORT } from '../support/pageChecks'
import { openMembershipPage } from '../support/roster'

test.use({ viewport: PHONE_VIEWPORT })

test('a member leaves, and their link then offers a new one', async ({ page }) => {
  await openMembershipPage(page, { name: 'Leaving Member', email: 'leaving@example.org' })

  await page.getByRole('button', { name: 'Leave and erase my data' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Leave and erase' }).click()
  await expect(page.getByText('You have left the chapter')).toBeInViewport()
  await page.reload()

  await expect(page.getByText('This link no longer works')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Send me the link' })).toBeVisible()
})
