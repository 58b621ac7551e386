import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getChapterApiPath, postData } from '../support/api'

const DAY_MS = 24 * 60 * 60 * 1000
export const EVENT_DATE = new Date(Date.now() + 40 * DAY_MS).toISOString().slice(0, 10)
export const EVENTS_TAB = '/admin/chapter-dashboard/events'

/** Signs in as the Mumbai admin and creates an event through the API. */
export async function createEvent(page, overrides) {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const eventsPath = `${await getChapterApiPath(page, 'mumbai')}/events`
  const details = {
    description: 'We read the ward budget together.',
    date: EVENT_DATE,
    time: '18:00',
    end_time: '20:00',
    location: 'Town library',
    ...overrides,
  }
  const event = await postData(page, eventsPath, details, headers)
  return { ...event, headers, apiPath: `${eventsPath}/${event.id}` }
}

export async function selectEventAction(page, label) {
  await page.getByRole('button', { name: /^Manage / }).click()
  await page.getByRole('menuitem', { name: label }).click()
}
