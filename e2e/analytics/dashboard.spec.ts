import { signIn, SUPER_ADMIN } from '../support/accounts'
import { INVITATION_SUBJECT, openInvitedAdmin } from '../support/admins'
import { expect, test } from '../support/fixtures'
import { waitForMail } from '../support/mail'
import { hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'

test('an invitation appears in the activity log and the mail queue', async ({ page }) => {
  const { admin } = await openInvitedAdmin(page, 'Isha Paul')
  await waitForMail(admin.email, INVITATION_SUBJECT)

  await page.goto('/admin/dashboard/activity?subject=admin&search=Isha+Paul')
  await expect(page.getByRole('rowheader')).toHaveText('Invited Isha Paul as super admin')
  await page.goto(`/admin/dashboard/mail?search=${admin.email}`)
  await expect(page.getByRole('cell', { name: 'Delivered' })).toBeVisible()
})

for (const tabPath of [
  '',
  '/admins',
  '/admins/invite',
  '/health',
  '/roles',
  '/activity',
  '/mail',
]) {
  test(`/admin/dashboard${tabPath} is accessible and fits 320 px`, async ({ page }) => {
    await page.setViewportSize({ width: 320, height: 700 })
    await signIn(page, SUPER_ADMIN)

    await page.goto(`/admin/dashboard${tabPath}`)

    await expect(page.getByRole('main').getByRole('heading', { level: 2 })).toBeVisible()
    await expect(page.getByText('Loading')).toHaveCount(0)
    expect(await listAxeViolations(page)).toEqual([])
    expect(await hasHorizontalScroll(page)).toBe(false)
  })
}
