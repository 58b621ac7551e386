import { PUNE_ADMIN, signIn } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { openMailedLink, waitForMail } from '../support/mail'
import { listAxeViolations, PHONE_VIEWPORT } from '../support/pageChecks'

async function getPublicMemberCount(page) {
  await page.goto('/chapters?search=Pune')
  const count = page.getByRole('term').filter({ hasText: 'Members' }).locator('+ dd')
  await expect(count).toHaveCount(1)
  return Number(await count.innerText())
}

test.use({ viewport: PHONE_VIEWPORT })

test('a visitor joins on a phone, and approval raises the public count', async ({ page }) => {
  const email = 'joining.visitor@example.org'
  const initialCount = await getPublicMemberCount(page)

  await page.getByRole('link', { name: 'Join Pune Chapter' }).click()
  const form = page.getByRole('main')
  await expect(form.getByLabel('Chapter', { exact: true })).toHaveValue('pune')
  await form.getByLabel('Name').fill('Joining Visitor')
  await form.getByLabel('E-mail').fill(email)
  await form.getByLabel('I am 18 or older and agree').check()
  expect(await listAxeViolations(page)).toEqual([])
  await form.getByRole('button', { name: 'Ask to join' }).click()
  await expect(page.getByText('Check your e-mail')).toBeInViewport()

  await openMailedLink(page, email, /Confirm your request to join Pune Chapter/)
  await page.getByRole('button', { name: 'Confirm my request' }).click()
  await expect(page.getByText('Your request is with the organisers')).toBeVisible()
  expect(await getPublicMemberCount(page)).toBe(initialCount)

  await signIn(page, PUNE_ADMIN)
  await page.goto('/admin/chapter-dashboard/users')
  await page.getByRole('link', { name: 'Review join requests' }).click()
  await page.getByRole('checkbox', { name: 'Joining Visitor' }).check()
  await page.getByRole('button', { name: 'Approve 1' }).click()
  await expect(page.getByText('1 request approved')).toBeVisible()

  await waitForMail(email, /Welcome to Pune Chapter/)
  expect(await getPublicMemberCount(page)).toBe(initialCount + 1)
})
