import { signIn } from '../support/accounts'
import { createAdmin } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'
import { createJoinRequest } from '../support/roster'

test('the bell counts unread notifications and links to the work', async ({ page }) => {
  const admin = await createAdmin(page)
  for (const index of [1, 2, 3]) {
    const visitor = { name: 'Dev Rana', email: `${index}-${admin.email}` }
    await createJoinRequest(page, admin.chapter.slug, visitor)
  }
  await signIn(page, admin)
  await page.goto('/profile')

  await page.getByRole('button', { name: 'Notifications, 3 unread' }).click()
  await page.getByRole('button', { name: 'Mark as read' }).first().click()
  await expect(page.getByText('2 unread')).toBeVisible()
  await expectAccessibleLayout(page)
  await page.getByRole('dialog').getByRole('link').first().click()
  await expect(page).toHaveURL(/chapter-dashboard\/users/)
  await page.getByRole('button', { name: 'Notifications, 1 unread' }).click()
  await page.getByRole('button', { name: 'Mark all as read' }).click()

  await expect(page.getByText('All read')).toBeVisible()
})
