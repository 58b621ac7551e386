import { readFile } from 'node:fs/promises'
import { expect, test } from '@playwright/test'
import { PUNE_ADMIN, signIn } from '../support/accounts'
import { openMailedLink, waitForMail } from '../support/mail'
import { hasHorizontalScroll, listAxeViolations, PHONE_VIEWPORT } from '../support/pageChecks'
import { addMember } from '../support/roster'

test.use({ viewport: PHONE_VIEWPORT })

async function getPublicMemberCount(page) {
  await page.goto('/chapters?search=Pune')
  const count = page.getByRole('term').filter({ hasText: 'Members' }).locator('+ dd')
  await expect(count).toHaveCount(1)
  return Number(await count.innerText())
}

async function openMembershipPage(page, member) {
  await addMember(page, PUNE_ADMIN, member)
  await page.goto('/membership')
  await page.getByRole('main').getByLabel('E-mail').fill(member.email)
  await page.getByRole('button', { name: 'Send me the link' }).click()
  await openMailedLink(page, member.email, /Your membership page/)
  await expect(page.getByRole('heading', { name: 'What we store' })).toBeVisible()
}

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

test('a member corrects their details, stops mail and downloads the result', async ({ page }) => {
  await openMembershipPage(page, { name: 'Misspelt Name', email: 'correcting@example.org' })

  await page.getByRole('button', { name: 'Correct my details' }).click()
  await page.getByRole('dialog').getByLabel('Name').fill('Corrected Name')
  await page.getByRole('button', { name: 'Save' }).click()
  await page.getByRole('button', { name: 'Stop chapter mail' }).click()
  await expect(page.getByRole('button', { name: 'Send me chapter mail' })).toBeVisible()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Download my data' }).click()

  const data = JSON.parse(await readFile(await (await download).path(), 'utf8'))
  expect(data.membership).toMatchObject({ name: 'Corrected Name', has_opted_out: true })
})

test('a member leaves, and their link then offers a new one', async ({ page }) => {
  await openMembershipPage(page, { name: 'Leaving Member', email: 'leaving@example.org' })

  await page.getByRole('button', { name: 'Leave and erase my data' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Leave and erase' }).click()
  await expect(page.getByText('You have left the chapter')).toBeInViewport()
  await page.reload()

  await expect(page.getByText('This link no longer works')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Send me the link' })).toBeVisible()
})

for (const [roleName, shownPanel, hiddenPanel] of [
  ['Member', 'Community board', 'Mark attendance'],
  ['Coordinator', 'Mark attendance', 'Community board'],
]) {
  test(`a ${roleName} sees "${shownPanel}" and not "${hiddenPanel}"`, async ({ page }) => {
    const email = `panel.${roleName.toLowerCase()}@example.org`

    await openMembershipPage(page, { name: `Panel ${roleName}`, email, roleName })

    await expect(page.getByRole('heading', { name: shownPanel })).toBeVisible()
    await expect(page.getByRole('heading', { name: hiddenPanel })).toBeHidden()
  })
}

test('the membership page fits 320 px and has no axe violation', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 })

  await openMembershipPage(page, { name: 'N'.repeat(120), email: `${'n'.repeat(60)}@example.org` })

  expect(await hasHorizontalScroll(page)).toBe(false)
  expect(await listAxeViolations(page)).toEqual([])
})
