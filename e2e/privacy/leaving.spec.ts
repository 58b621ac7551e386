import { signIn, SUPER_ADMIN } from '../support/accounts'
import { getData, postData } from '../support/api'
import { loseNextResponse } from '../support/faults'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'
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

test('a member whose response to Leave is lost is told that they have left', async ({ page }) => {
  await openMembershipPage(page, { name: 'Leaving Member', email: 'leaving@example.org' })
  await loseNextResponse(page, '**/membership/leave*')

  await page.getByRole('button', { name: 'Leave and erase my data' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Leave and erase' }).click()

  await expect(page.getByText('You have left the chapter')).toBeVisible()
})

for (const [isTicked, expectedCount] of [
  [false, 1],
  [true, 0],
] as const) {
  test(`leaving with the messages box ticked=${isTicked} keeps ${expectedCount} complaint`, async ({
    page,
  }) => {
    const member = { name: 'Leaving Member', email: 'leaving@example.org' }
    const complaint = {
      ...member,
      subject: 'Complaint',
      message: 'Unanswered.',
      has_consented: true,
    }
    await postData(page, '/api/contact-messages', complaint)
    await openMembershipPage(page, member)

    await page.getByRole('button', { name: 'Leave and erase my data' }).click()
    await page.getByLabel('Erase my messages to the national team').setChecked(isTicked)
    await expectAccessibleLayout(page)
    await page.getByRole('dialog').getByRole('button', { name: 'Leave and erase' }).click()
    await expect(page.getByText('You have left the chapter')).toBeVisible()

    const headers = await signIn(page, SUPER_ADMIN)
    const inbox = await getData(page, `/api/admin/contact-messages?search=${member.email}`, headers)
    expect(inbox.total_count).toBe(expectedCount)
  })
}

test('leaving sends no request with the revoked code', async ({ page }) => {
  await openMembershipPage(page, { name: 'Leaving Member', email: 'leaving@example.org' })
  await page.getByText('You have no posts yet.').waitFor()
  await page.getByRole('button', { name: 'Leave and erase my data' }).click()
  const postedPaths = []
  page.on('request', (request) => {
    if (request.method() === 'POST') postedPaths.push(new URL(request.url()).pathname)
  })

  await page.getByRole('dialog').getByRole('button', { name: 'Leave and erase' }).click()
  await page.getByText('You have left the chapter').waitFor()

  expect(postedPaths).toEqual(['/api/membership/leave'])
})
