import { readDownload } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { hasHorizontalScroll, listAxeViolations, PHONE_VIEWPORT } from '../support/pageChecks'
import { openMembershipPage } from '../support/roster'

test.use({ viewport: PHONE_VIEWPORT })

test('a member corrects their details, stops mail and downloads the result', async ({ page }) => {
  await openMembershipPage(page, { name: 'Misspelt Name', email: 'correcting@example.org' })

  await page.getByRole('button', { name: 'Correct my details' }).click()
  await page.getByRole('dialog').getByLabel('Name').fill('Corrected Name')
  await page.getByRole('button', { name: 'Save' }).click()
  await page.getByRole('button', { name: 'Stop chapter mail' }).click()
  await expect(page.getByRole('button', { name: 'Send me chapter mail' })).toBeVisible()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Download my data' }).click()

  const data = JSON.parse(await readDownload(download))
  expect(data.membership).toMatchObject({ name: 'Corrected Name', has_opted_out: true })
})

test('a Member cannot mark attendance', async ({ page }) => {
  await openMembershipPage(page, { name: 'Panel', email: 'panel@example.org', roleName: 'Member' })

  await expect(page.getByRole('heading', { name: 'Community board' })).toBeVisible()
  await expect(page.getByRole('heading', { name: 'Mark attendance' })).toBeHidden()
})

test.describe('a Coordinator', () => {
  test.beforeEach(({ page }) =>
    openMembershipPage(page, {
      name: 'Panel',
      email: 'panel@example.org',
      roleName: 'Coordinator',
    }),
  )

  test('can mark attendance', async ({ page }) => {
    await expect(page.getByRole('heading', { name: 'Mark attendance' })).toBeVisible()
  })

  test('is told why they may not post', async ({ page }) => {
    await expect(page.getByText('Your role, Coordinator, does not include posting.')).toBeVisible()
  })
})

test('the membership page fits 320 px and has no axe violation', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 })

  await openMembershipPage(page, { name: 'N'.repeat(120), email: `${'n'.repeat(60)}@example.org` })

  expect(await hasHorizontalScroll(page)).toBe(false)
  expect(await listAxeViolations(page)).toEqual([])
})
