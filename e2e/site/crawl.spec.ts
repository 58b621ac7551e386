import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { crawlSite } from './crawler'
import { listEnglishMessages } from './englishText'

test.describe.configure({ timeout: 10 * 60 * 1000 })

test('every link works for a visitor', async ({ page, baseURL }) => {
  const { screenKeys, faults } = await crawlSite(page, {
    baseURL,
    startPaths: ['/', '/dashboard', '/profile'],
  })

  expect(screenKeys).toContain('/reports/:id?version')
  expect(faults).toEqual([])
})

for (const language of ['hi', 'mr']) {
  test(`every link works in the language ${language}`, async ({ page, baseURL }) => {
    const { screenKeys, faults } = await crawlSite(page, {
      baseURL,
      startPaths: [`/${language}`],
      listTextFaults: (currentPage) => listEnglishMessages(currentPage, language),
    })

    expect(screenKeys).toContain(`/${language}/rti/letter?`)
    expect(faults).toEqual([])
  })
}

for (const [account, nestedScreenKey] of [
  [SUPER_ADMIN, '/admin/chapters/:id/users/import?'],
  [MUMBAI_ADMIN, '/admin/chapter-dashboard/users/import?'],
]) {
  test(`every link works for a ${account.role}`, async ({ page, baseURL }) => {
    await signIn(page, account)

    // A session changes only the header of a public page, so the visitor's crawl covers the rest.
    const { screenKeys, faults } = await crawlSite(page, {
      baseURL,
      startPaths: ['/', '/dashboard', '/profile', '/login'],
      sourcePathPattern: /^\/(admin|profile)/,
      linkSelector: 'main a[href]',
    })

    expect(screenKeys).toContain(nestedScreenKey)
    expect(faults).toEqual([])
  })
}
