import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { readDownload, selectAction } from '../support/actions'
import { getData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'
import { addMember, createJoinRequest } from '../support/roster'

const ROSTER_PATH = '/admin/chapter-dashboard/users'

async function openRosterWithMember(page, member) {
  await addMember(page, MUMBAI_ADMIN, member)
  await page.goto(`${ROSTER_PATH}?${new URLSearchParams({ search: member.name })}`)
  await expect(page.getByText('1 member', { exact: true })).toBeVisible()
}

test('an admin adds a member with only a phone, and finds them by it', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(ROSTER_PATH)
  await page.getByRole('button', { name: 'Add member' }).click()
  const dialog = page.getByRole('dialog')
  await dialog.getByLabel('Name').fill('Phone Only')
  await dialog.getByRole('button', { name: 'Add member' }).click()
  await expect(dialog.getByText('Enter an e-mail address or a phone number.')).toBeVisible()
  expect(await listAxeViolations(page)).toEqual([])

  await dialog.getByLabel('Phone').fill('011 5550 0199')
  await dialog.getByRole('button', { name: 'Add member' }).click()
  await expect(dialog).toBeHidden()
  await page.getByLabel('Search members').fill('011-5550-0199 ')
  await expect(page).toHaveURL(/search=011/)
  await page.reload()

  await expect(page.getByRole('rowheader', { name: 'Phone Only' })).toBeVisible()
})

test('an admin edits a member and marks them inactive', async ({ page }) => {
  await openRosterWithMember(page, { name: 'Edited Member', email: 'edited@example.org' })

  await selectAction(page, 'Edited Member', 'Edit')
  await page.getByRole('dialog').getByLabel('Role').selectOption('Volunteer')
  await page.getByRole('button', { name: 'Save' }).click()
  await selectAction(page, 'Edited Member', 'Mark as inactive')

  await expect(page.getByRole('row', { name: /Edited Member.*Volunteer.*Inactive/ })).toBeVisible()
})

for (const [actionLabel, confirmLabel] of [
  ['Remove', 'Remove'],
  ['Erase at their request', 'Erase'],
]) {
  test(`"${actionLabel}" asks for confirmation and then removes the member`, async ({ page }) => {
    const name = `Confirmed ${confirmLabel}`
    await openRosterWithMember(page, { name, phone: '+911155500198' })

    await selectAction(page, name, actionLabel)
    await expect(page.getByText('Are you sure you want to remove this user?')).toBeVisible()
    await page.getByRole('dialog').getByRole('button', { name: confirmLabel }).click()

    await expect(page.getByText('No members found')).toBeVisible()
  })
}

test('an admin declines several join requests at once', async ({ page }) => {
  for (const index of [1, 2]) {
    const details = { name: `Declinee ${index}`, email: `declinee${index}@example.org` }
    await createJoinRequest(page, 'mumbai', details)
  }
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${ROSTER_PATH}?status=pending&search=declinee`)

  await page.getByLabel('Select all on this page').check()
  await page.getByRole('button', { name: 'Decline 2' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Decline' }).click()

  await expect(page.getByText('2 requests declined')).toBeVisible()
})

test('the CSV export holds only the filtered members', async ({ page }) => {
  await openRosterWithMember(page, { name: 'निर्यात सदस्य', email: 'exported@example.org' })
  const download = page.waitForEvent('download')

  await page.getByRole('button', { name: 'Export as CSV' }).click()

  const lines = (await readDownload(download)).trim().split('\r\n')
  expect(lines.slice(1)).toEqual([expect.stringContaining('निर्यात सदस्य,exported@example.org')])
})

test('an admin downloads the data of a member without an address', async ({ page }) => {
  await openRosterWithMember(page, { name: 'Data Subject', phone: '+911155500197' })
  const download = page.waitForEvent('download')

  await selectAction(page, 'Data Subject', 'Download their data')

  expect(JSON.parse(await readDownload(download)).membership.phone).toBe('+911155500197')
})

test('an empty roster leads to the import', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  const chapters = await getData(page, '/api/chapters')
  const rosterPath = `/admin/chapters/${chapters.find(({ members }) => members === 0).id}/users`
  await page.goto(rosterPath)

  await page.getByRole('link', { name: 'Import a spreadsheet' }).click()

  await expect(page).toHaveURL(`${rosterPath}/import`)
})

for (const query of ['', '?status=pending']) {
  test(`the roster${query} fits 320 px and has no axe violation`, async ({ page }) => {
    await page.setViewportSize({ width: 320, height: 640 })
    await signIn(page, MUMBAI_ADMIN)

    await page.goto(ROSTER_PATH + query)

    await expect(page.getByRole('rowheader').first()).toBeVisible()
    expect(await hasHorizontalScroll(page)).toBe(false)
    expect(await listAxeViolations(page)).toEqual([])
  })
}
