import { expect, test } from '../support/fixtures'
import { createEvent } from './helpers'

test('the poster of an event of several days gives both dates', async ({ page }) => {
  const year = new Date().getFullYear() + 1
  const dates = { date: `${year}-03-04`, end_date: `${year}-03-06` }
  const event = await createEvent(page, { title: 'RTI camp', ...dates })

  await page.goto(`/events/${event.id}/poster`)

  await expect(page.getByRole('article')).toContainText(
    `From 4 Mar ${year}, 6:00 pm Until 6 Mar ${year}, 8:00 pm IST`,
  )
})

test('the poster of an online event says where its link is', async ({ page }) => {
  const place = { location: 'Online', link_url: 'https://meet.example.org/budget' }
  const event = await createEvent(page, { title: 'Budget call', ...place })

  await page.goto(`/events/${event.id}/poster`)

  await expect(page.getByText('Scan the code for the map or meeting link.')).toBeVisible()
})
