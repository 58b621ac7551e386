import { postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { hasHorizontalScroll, listAxeViolations } from '../support/pageChecks'
import { createEvent, EVENT_DATE, EVENTS_TAB } from './helpers'

test('the CSV download holds only the events that match the filters', async ({ page }) => {
  await createEvent(page, { title: 'Downloadable hearing' })
  await page.goto('/events?search=Downloadable')
  await expect(page.getByText('1 event', { exact: true })).toBeVisible()

  const path = await page.getByRole('link', { name: 'Download CSV' }).getAttribute('href')

  const lines = (await (await page.request.get(path)).text()).trim().split('\n')
  expect(lines.slice(1)).toEqual([expect.stringContaining('Downloadable hearing')])
})

test('an event at 00:30 IST stays on its own date', async ({ page }) => {
  const event = await createEvent(page, { title: 'Night count', time: '00:30', end_time: '02:00' })

  await page.goto(`/events/${event.id}`)

  const day = Number(EVENT_DATE.slice(-2))
  await expect(page.getByText(new RegExp(`^${day} \\w+ \\d{4}, 12:30 am IST`))).toBeVisible()
})

test('list filters survive a reload', async ({ page }) => {
  await page.goto('/events')
  await page.getByLabel('Chapter', { exact: true }).selectOption('Pune Chapter')
  await page.getByLabel('When').selectOption('Past')
  await page.getByLabel('Search events').fill('clinic')
  await page.waitForURL(/search=clinic/)

  await page.reload()

  const pastClinic = /RTI clinic.*Pune Chapter.*Completed/
  await expect(page.getByRole('article')).toHaveText([pastClinic, pastClinic])
})

test('event screens fit 320 px and have no axe violation', async ({ page }) => {
  const event = await createEvent(page, { title: 'W'.repeat(150), location: 'M'.repeat(300) })
  await postData(page, `${event.apiPath}/attendees`, { name: 'N'.repeat(120) }, event.headers)
  await page.setViewportSize({ width: 320, height: 700 })

  for (const path of [
    '/events?search=WWW',
    `/events/${event.id}`,
    `${EVENTS_TAB}?search=WWW`,
    `${EVENTS_TAB}/${event.id}`,
    `${EVENTS_TAB}/${event.id}?view=sheet`,
  ]) {
    await page.goto(path)
    await expect(page.getByRole('main').getByText(event.title)).toBeVisible()
    await expect(page.getByText('Loading')).toHaveCount(0)
    expect(await hasHorizontalScroll(page), path).toBe(false)
    expect(await listAxeViolations(page), path).toEqual([])
  }
})
