import { MUMBAI_ADMIN, submitLoginForm } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import { collectErrors } from '../support/pageChecks'

function removeNewApis() {
  delete AbortSignal.timeout
  delete AbortSignal.any
  delete Array.prototype.toSorted
  delete Object.groupBy
  delete Promise.withResolvers
  delete URL.canParse
}

function blockStorage() {
  for (const name of ['localStorage', 'sessionStorage']) {
    Object.defineProperty(window, name, {
      get() {
        throw new DOMException('Access is denied', 'SecurityError')
      },
    })
  }
}

for (const restrictBrowser of [removeNewApis, blockStorage]) {
  test.describe(restrictBrowser.name, () => {
    test.beforeEach(({ page }) => page.addInitScript(restrictBrowser))

    test('public pages load without an error', async ({ page }) => {
      const errors = collectErrors(page)

      for (const path of ['/', '/chapters/pune', '/events/1', '/reports/1', '/contact', '/join']) {
        await loadPage(page, path)
      }

      expect(errors).toEqual([])
    })

    test('Home shows live statistics', async ({ page }) => {
      await page.goto('/')

      await expect(page.locator('dd').first()).toHaveText('20')
    })

    test('an admin signs in', async ({ page }) => {
      await loadPage(page, '/login')

      await submitLoginForm(page, MUMBAI_ADMIN)

      await expect(page.getByRole('heading', { name: 'Mumbai Chapter' })).toBeVisible()
    })
  })
}
