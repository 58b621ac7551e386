import { execFileSync } from 'node:child_process'
import { createEvent, EVENTS_TAB } from '../events/helpers'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { listAxeViolations, PHONE_VIEWPORT } from '../support/pageChecks'

const NAME = 'Lakshmi Waghmare'
const PHONE = '9000012345'
const CONNECTION_SCRIPT = `
import pathlib, sqlite3, sys
[path] = pathlib.Path(sys.argv[1]).glob("*.sqlite3")
database = sqlite3.connect(path, isolation_level=None)
`

test.use({ viewport: PHONE_VIEWPORT })

function runDatabaseScript({ DATA_DIRECTORY }, script) {
  const args = ['-c', CONNECTION_SCRIPT + script, DATA_DIRECTORY]
  return execFileSync('server/.venv/bin/python', args, { encoding: 'utf8', maxBuffer: Infinity })
}

function dumpDatabase(environment) {
  return runDatabaseScript(environment, 'print(*database.iterdump())')
}

/** RSVPs close when an event starts, and check-in opens on its day. The API refuses this move. */
function startEventNow(environment, eventId) {
  const statement = `UPDATE events SET starts_at = datetime('now'), ends_at = datetime('now', '+2 hours') WHERE id = ${eventId}`
  runDatabaseScript(environment, `database.execute("${statement}")`)
}

async function fillForm(page) {
  const form = page.getByRole('main')
  await form.getByLabel('Name').fill(NAME)
  await form.getByLabel('Phone').fill(PHONE)
  await form.getByLabel('I am 18 or older and agree').check()
}

async function requestJoin(page) {
  await page.goto('/join?chapter=mumbai')
  await fillForm(page)
  await getButton(page, 'Ask to join').dblclick()
}

/** Returns the membership link in the WhatsApp message that approval offers. */
async function approveRequest(page) {
  await page.goto('/admin/chapter-dashboard/users?status=pending')
  await page.getByRole('checkbox', { name: NAME }).check()
  await getButton(page, 'Approve 1').click()
  await getButton(page, 'Create link').click()
  const href = await page.getByRole('link', { name: 'Send through WhatsApp' }).getAttribute('href')
  expect(href).toContain(`https://wa.me/91${PHONE}?`)
  return new URL(href).searchParams.get('text').split(' ').at(-1)
}

test('no table holds the number of a member who took part, then left', async ({
  page,
  visitorPage,
  serverEnvironment,
}) => {
  await visitorPage.setViewportSize(PHONE_VIEWPORT)
  const event = await createEvent(page, { title: 'Ward walk' })
  await requestJoin(visitorPage)
  await expect(visitorPage.getByText('Your request is with the organisers')).toBeVisible()
  const membershipUrl = await approveRequest(page)
  await visitorPage.reload()
  await expect(visitorPage.getByText('has approved your request')).toBeVisible()

  await visitorPage.goto(`/events/${event.id}`)
  await fillForm(visitorPage)
  await getButton(visitorPage, 'Send my RSVP').click()
  await expect(visitorPage.getByText('Your seat is confirmed')).toBeVisible()
  startEventNow(serverEnvironment, event.id)
  await page.goto(`${EVENTS_TAB}/${event.id}?view=check-in`)
  const tickResponse = page.waitForResponse((response) => response.request().method() !== 'GET')
  await page.getByRole('checkbox', { name: `${NAME} attended` }).check()
  expect((await tickResponse).ok()).toBe(true)
  expect(dumpDatabase(serverEnvironment)).toContain(PHONE)

  await visitorPage.goto(membershipUrl)
  await getButton(visitorPage, 'Leave and erase my data').click()
  await submitDialog(visitorPage, 'Leave and erase')

  await expect(visitorPage.getByText('You have left the chapter')).toBeVisible()
  expect(dumpDatabase(serverEnvironment)).not.toContain(PHONE)
})

test('a retry after a lost response shows the link of the one request', async ({ page }) => {
  await page.route(
    '**/join-requests',
    async (route) => {
      await route.fetch()
      await route.abort()
    },
    { times: 1 },
  )
  await requestJoin(page)
  await expect(page.getByRole('alert')).toBeVisible()

  await getButton(page, 'Ask to join').click()

  await expect(page.getByLabel('Your private link')).toHaveValue(/\/join\/status#code=./)
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/users?status=pending')
  await expect(page.getByRole('link', { name: `Call ${NAME}` })).toHaveCount(1)
})

test('the private link withdraws the request', async ({ page }) => {
  await requestJoin(page)
  await expect(page.getByLabel('Your private link')).toBeVisible()
  expect(await listAxeViolations(page)).toEqual([])

  await getButton(page, 'Withdraw my request').click()
  await submitDialog(page, 'Withdraw')

  await expect(page.getByText('This request is closed')).toBeVisible()
})

test('a tick for a member whom a message missed survives a reload', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/messages')
  await page.getByLabel('Subject').fill('Ward walk')
  await page.getByRole('textbox', { name: 'Message' }).fill('We start at six.')
  await getButton(page, 'Send').click()
  await submitDialog(page, 'Send now')
  await getButton(page, 'See who was not reached').first().click()
  await page.getByLabel('Shabana has been told').check()
  expect(await listAxeViolations(page)).toEqual([])

  await page.reload()

  await getButton(page, 'See who was not reached').first().click()
  await expect(page.getByLabel('Shabana has been told')).toBeChecked()
})
