import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'
import { NARROWEST_VIEWPORT } from '../support/pageChecks'

const chooseLanguage = (page, name) => page.getByRole('banner').getByRole('link', { name }).click()

test('the switch keeps the address of the page', async ({ page }) => {
  await loadPage(page, '/chapters?search=pune')

  await chooseLanguage(page, 'मराठी')

  await expect(page).toHaveURL('/mr/chapters?search=pune')
  await expect(page.getByRole('article')).toContainText('पुणे, महाराष्ट्र')
})

test('the switch keeps what was typed', async ({ page }) => {
  await loadPage(page, '/join')
  await page.getByRole('main').getByLabel('Phone').fill('90000 00001')

  await chooseLanguage(page, 'हिन्दी')

  await expect(page.getByRole('main').getByLabel('फ़ोन')).toHaveValue('90000 00001')
})

test('the switch translates the frame of the page', async ({ page }) => {
  await loadPage(page, '/mission')

  await chooseLanguage(page, 'हिन्दी')

  await expect(page.locator('html')).toHaveAttribute('lang', 'hi-IN')
  await expect(page.getByRole('banner')).toContainText('शाखाएँ')
  await expect(page.getByRole('contentinfo')).toContainText('अनुवाद में गलती दिखी?')
})

test.describe('with Marathi remembered', () => {
  test.beforeEach(async ({ page }) => {
    await loadPage(page, '/mission')
    await chooseLanguage(page, 'मराठी')
    await page.waitForURL('/mr/mission')
  })

  test('an English link is not redirected', async ({ page }) => {
    await loadPage(page, '/help')

    await expect(page.getByText('हे पान मराठीत वाचा')).toBeVisible()
    await expect(page).toHaveURL('/help')
  })

  test('the offer opens the Marathi page', async ({ page }) => {
    await loadPage(page, '/help')

    await page.getByRole('button', { name: 'मराठी' }).click()

    await expect(page.getByRole('heading', { level: 1 })).toHaveText('मदत केंद्र')
  })
})

test('an English page loads no other language', async ({ page }) => {
  const responses = []
  page.on('response', (response) => responses.push(response))

  await loadPage(page, '/')

  const scripts = responses.filter((response) => response.url().endsWith('.js'))
  const scriptText = (await Promise.all(scripts.map((script) => script.text()))).join()
  expect(scriptText).toContain('Skip to content')
  expect(scriptText).not.toContain('पारदर्श')
  expect(responses.map((response) => response.url()).join()).not.toContain('devanagari')
})

for (const path of ['/', '/hi', '/mr']) {
  test(`the header of ${path} fits the narrowest viewport`, async ({ page }) => {
    await page.setViewportSize(NARROWEST_VIEWPORT)

    await loadPage(page, path)

    const overflow = await page
      .getByRole('banner')
      .evaluate((header) => header.scrollWidth - header.clientWidth)
    expect(overflow).toBe(0)
  })
}
