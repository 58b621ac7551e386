import { getData } from '../support/api'
import { expect, test } from '../support/fixtures'

const PATH_LOADERS = {
  chapter: async () => '/chapters/pune',
  event: async (page) => `/events/${(await getData(page, '/api/events')).items[0].id}`,
}

for (const [recordType, loadPath] of Object.entries(PATH_LOADERS)) {
  test(`the WhatsApp text of one ${recordType} ends with its address`, async ({ page }) => {
    await page.goto(await loadPath(page))

    const href = await page.getByRole('link', { name: 'Share on WhatsApp' }).getAttribute('href')

    expect(new URL(href).searchParams.get('text').split('\n').at(-1)).toBe(page.url())
  })

  test(`the poster of one ${recordType} prints on one sheet`, async ({ page }) => {
    await page.goto(await loadPath(page))
    await page.getByRole('link', { name: 'Poster' }).click()
    await page.getByText(/^Scan to/).waitFor()

    const pdf = await page.pdf({ preferCSSPageSize: true })

    expect(pdf.toString('latin1').match(/\/Type \/Page\b/g)).toHaveLength(1)
  })
}
