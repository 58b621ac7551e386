import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'
import { addMember } from '../support/roster'
import { EVENTS_TAB } from './helpers'

const POLL_TIMEOUT_MS = 10_000

test.use({ viewport: PHONE_VIEWPORT })

async function openTodaysEvent(page) {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${EVENTS_TAB}?search=Monthly`)
  await page.getByRole('link', { name: 'Monthly chapter meeting' }).first().click()
}

async function openCheckIn(page) {
  await openTodaysEvent(page)
  await page.getByRole('link', { name: 'Check in' }).click()
  await expect(getSearchBox(page)).toBeVisible()
}

const getSearchBox = (page) => page.getByRole('searchbox', { name: 'Find or add a name' })
const getTick = (page, name) => page.getByRole('checkbox', { name: `${name} attended` })

async function addName(page, name) {
  await getSearchBox(page).fill(name)
  await getButton(page, 'Add this name as present').dblclick()
}

test('the attendee list shows three people on a phone’s first screen', async ({ page }) => {
  await openTodaysEvent(page)

  const rows = page.getByRole('list', { name: 'Attendees' }).getByRole('listitem')

  await expect(rows.nth(2)).toBeInViewport({ ratio: 1 })
})

test('a second phone sees a roster member’s tick', async ({ page, visitorPage }) => {
  await addMember(page, MUMBAI_ADMIN, { name: 'कमला देवी', phone: '9000000001' })
  await openCheckIn(page)
  await openCheckIn(visitorPage)

  await getSearchBox(page).fill('कमला')
  await getTick(page, 'कमला देवी').check()

  await expect(getTick(visitorPage, 'कमला देवी')).toBeChecked({ timeout: POLL_TIMEOUT_MS })
  await expectAccessibleLayout(page)
})

test('ticks made offline are sent when the connection returns', async ({ page, context }) => {
  await openCheckIn(page)
  await context.setOffline(true)
  await page.getByRole('checkbox').first().check()
  await addName(page, 'Kamla Walk-in')
  await expect(page.getByText('2 unsent')).toBeVisible()

  await context.setOffline(false)
  await expect(page.getByText(/unsent/i)).toHaveCount(0, { timeout: POLL_TIMEOUT_MS })
  await page.reload()

  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(2)
})

test('a new name is added once after a lost response', async ({ page }) => {
  await openCheckIn(page)
  let isResponseLost = false
  await page.route(
    '**/check-ins',
    async (route) => {
      await route.fetch()
      await route.abort()
      isResponseLost = true
    },
    { times: 1 },
  )

  await addName(page, 'Kamla Walk-in')
  await expect.poll(() => isResponseLost).toBe(true)
  await expect(page.getByText(/unsent/i)).toHaveCount(0, { timeout: POLL_TIMEOUT_MS })
  await page.reload()

  await expect(getTick(page, 'Kamla Walk-in')).toHaveCount(1)
})

test('signing out deletes the names of unsent ticks', async ({ page }) => {
  await openCheckIn(page)
  await page.route('**/check-ins', (route) => route.abort())
  await addName(page, 'Kamla Walk-in')
  await page.reload()
  await expect(page.getByText('1 unsent')).toBeVisible()

  await getButton(page, 'Account menu').click()
  await page.getByRole('menuitem', { name: 'Sign out' }).click()
  await getButton(page, 'Delete and sign out').click()
  await expect(page.getByText('Logged out successfully')).toBeVisible()

  expect(await page.evaluate(() => JSON.stringify([localStorage, sessionStorage]))).not.toContain(
    'Kamla',
  )
})

test('an admin corrects a name at the door', async ({ page }) => {
  await openCheckIn(page)
  await addName(page, 'Kmla')

  await getButton(page, 'Correct the name Kmla').click()
  await page.getByRole('dialog').getByLabel('Name').fill('Kamla Walk-in')
  await submitDialog(page, 'Save name')
  await getSearchBox(page).fill('Kamla')

  await expect(getTick(page, 'Kamla Walk-in')).toBeChecked()
})
