import { createEvent, EVENTS_TAB, selectEventAction } from '../events/helpers'
import { REPORTS_TAB_PATH } from '../reports/editor'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { getChapterApiPath, getData, postData, putData } from '../support/api'
import { tapTwice } from '../support/faults'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'

const CONFLICT_TITLE = 'Someone else changed this'
const REPORT = {
  title: 'East ward audit',
  topic: 'budget',
  summary: 'Where the money went.',
  body: 'Sunita Pawar asked for the bills.',
}
const REDACTED_BODY = 'A resident asked for the bills.'

async function openEventEditor(page) {
  const event = await createEvent(page, { title: 'Zebra sabha' })
  await page.goto(`${EVENTS_TAB}?search=zebra`)
  await selectEventAction(page, 'Edit')
  await page.getByRole('dialog').getByLabel('Location').fill('School hall')
  return event
}

async function saveIntoConflict(page, event, savedChanges) {
  await putData(page, event.apiPath, { ...event, ...savedChanges }, event.headers)
  await getButton(page, 'Save changes').click()
  await expect(page.getByText(CONFLICT_TITLE)).toBeVisible()
}

test('saving again after a conflict keeps the changes of both admins', async ({ page }) => {
  const event = await openEventEditor(page)
  // The new title also takes the event out of the list that rendered the dialog.
  await saveIntoConflict(page, event, { title: 'Ward sabha', time: '17:00' })

  await submitDialog(page, 'Save changes')

  expect(await getData(page, event.apiPath, event.headers)).toMatchObject({
    title: 'Ward sabha',
    time: '17:00',
    location: 'School hall',
  })
})

test('a field that both admins changed shows the other value', async ({ page }) => {
  await page.setViewportSize(PHONE_VIEWPORT)
  const event = await openEventEditor(page)

  await saveIntoConflict(page, event, { location: 'Market square' })

  await expect(page.getByRole('dialog').getByText('Market square')).toBeVisible()
  await expectAccessibleLayout(page)
})

test('a second tap does not save over a conflict', async ({ page }) => {
  const event = await openEventEditor(page)
  await putData(page, event.apiPath, { ...event, location: 'Market square' }, event.headers)

  await tapTwice(page, getButton(page, 'Save changes'))

  await expect(getButton(page, 'Save changes')).toBeEnabled()
  expect((await getData(page, event.apiPath, event.headers)).location).toBe('Market square')
})

test('an event that was deleted meanwhile keeps the typed text', async ({ page }) => {
  const event = await openEventEditor(page)
  await expect(await page.request.delete(event.apiPath, { headers: event.headers })).toBeOK()

  await getButton(page, 'Save changes').click()

  await expect(page.getByRole('dialog').getByRole('alert')).toContainText('removed')
  await expect(page.getByRole('dialog').getByLabel('Location')).toHaveValue('School hall')
})

async function createDraft(page) {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const reportsPath = `${await getChapterApiPath(page, 'mumbai')}/reports`
  const { id } = await postData(page, reportsPath, REPORT, headers)
  const post = (suffix, data) => postData(page, `${reportsPath}/${id}/${suffix}`, data, headers)
  return { id, post }
}

/** Opens Correct report. Another admin then removes a name and withdraws version 1. */
async function openOutdatedCorrection(page) {
  const { id, post } = await createDraft(page)
  await post('versions', { ...REPORT, version: 1 })
  await page.goto(`${REPORTS_TAB_PATH}/${id}?mode=correct`)
  await page.getByLabel('Title').fill('East ward audit 2026')
  await page.getByLabel('Correction note').fill('Added the year.')
  await post('versions', { ...REPORT, body: REDACTED_BODY, correction_note: 'Name.', version: 2 })
  await post('versions/1/withdraw', { reason: 'It named a resident.' })
  return id
}

async function publishCorrection(page) {
  await getButton(page, 'Check and publish').click()
  await submitDialog(page, 'Publish correction')
}

for (const [description, typedBody] of [
  ['untouched', REPORT.body],
  ['edited', `${REPORT.body} They came late.`],
]) {
  test(`${description} withdrawn text is not published after a conflict`, async ({ page }) => {
    const id = await openOutdatedCorrection(page)
    await page.getByLabel('Report text').fill(typedBody)
    await publishCorrection(page)
    await expect(page.getByText(CONFLICT_TITLE)).toBeVisible()

    await publishCorrection(page)

    expect((await getData(page, `/api/reports/${id}`)).content).toMatchObject({
      title: 'East ward audit 2026',
      body: REDACTED_BODY,
    })
  })
}

test('a restored draft does not bring withdrawn text back', async ({ page }) => {
  await openOutdatedCorrection(page)
  await page.getByLabel('Report text').fill(`${REPORT.body} They came late.`)
  page.once('dialog', (dialog) => dialog.accept())

  await page.reload()

  await expect(page.getByText(CONFLICT_TITLE)).toBeVisible()
  await expect(page.getByLabel('Report text')).toHaveValue(REDACTED_BODY)
  await expect(page.getByText('They came late.')).toBeVisible()
})

test('a draft that was published meanwhile becomes a correction', async ({ page }) => {
  const { id, post } = await createDraft(page)
  await page.goto(`${REPORTS_TAB_PATH}/${id}`)
  await page.getByLabel('Summary').fill('My summary.')
  await post('versions', { ...REPORT, version: 1 })

  await getButton(page, 'Save draft').click()

  await expect(page.getByText('This report was published while you were editing')).toBeVisible()
  await expect(page.getByLabel('Summary')).toHaveValue('My summary.')
})
