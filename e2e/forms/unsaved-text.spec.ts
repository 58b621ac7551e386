import { EVENTS_TAB } from '../events/helpers'
import { REPORTS_TAB_PATH, startReport } from '../reports/editor'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'

async function openEventDialog(page) {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard')
  await page.locator(`a[href="${EVENTS_TAB}"]`).first().click()
  await getButton(page, 'Create event').click()
}

async function selectSignOut(page) {
  await getButton(page, 'Account menu').click()
  await page.getByRole('menuitem', { name: 'Sign out' }).click()
}

test('a half-filled public form asks before a link is followed', async ({ page }) => {
  await page.goto('/contact')
  await page.getByLabel('Message').fill('When do you meet?')

  await page.getByRole('link', { name: 'Mission', exact: true }).click()
  await getButton(page, 'Keep writing').click()

  await expect(page.getByLabel('Message')).toHaveValue('When do you meet?')
})

for (const [description, leave] of [
  ['Esc', (page) => page.keyboard.press('Escape')],
  ['the close button', (page) => getButton(page, 'Close').click()],
  ['Back', (page) => page.evaluate(() => history.back())],
]) {
  test(`${description} asks before it discards a half-filled dialog`, async ({ page }) => {
    await openEventDialog(page)
    await page.getByLabel('Title', { exact: true }).fill('Ward sabha')

    await leave(page)
    await getButton(page, 'Discard and leave').click()

    await expect(page.getByRole('dialog')).toHaveCount(0)
  })
}

test('Esc closes an untouched dialog at once', async ({ page }) => {
  await openEventDialog(page)

  await page.keyboard.press('Escape')

  await expect(page.getByRole('dialog')).toHaveCount(0)
})

test('signing out deletes drafts', async ({ page }) => {
  await startReport(page)
  await selectSignOut(page)
  await expectAccessibleLayout(page)

  await getButton(page, 'Delete and sign out').click()

  await expect.poll(() => page.evaluate(() => Object.keys(localStorage))).toEqual([])
})

test('declining to sign out keeps the session', async ({ page }) => {
  const { title } = await startReport(page)
  await selectSignOut(page)

  await getButton(page, 'Stay signed in').click()

  await expect(page).toHaveURL(`${REPORTS_TAB_PATH}/new`)
  await expect(page.getByLabel('Title')).toHaveValue(title)
})

test("on a phone, a toast stays below a dialog's title", async ({ page }) => {
  await page.setViewportSize(PHONE_VIEWPORT)
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/inbox')
  await page.route('**/contact-messages/*', (route) => route.abort())
  await getButton(page, 'Delete').first().click()

  await getButton(page.getByRole('dialog'), 'Delete').click()

  await expect(page.locator('[data-sonner-toast]')).toHaveCSS('opacity', '1')
  const toastBox = await page.locator('[data-sonner-toast]').boundingBox()
  const closeBox = await getButton(page, 'Close').boundingBox()
  expect(toastBox.y).toBeGreaterThan(closeBox.y + closeBox.height)
})
