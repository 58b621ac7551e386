import { expect, test } from '../support/fixtures'

test('a visitor searches from Home and finds the Call and Email links', async ({ page }) => {
  await page.goto('/')

  await page.getByRole('searchbox').fill(' bombay ')
  await page.getByRole('button', { name: 'Search' }).click()

  const card = page.getByRole('article', { name: /Chapter$/ })
  await expect(card).toHaveAccessibleName('Mumbai Chapter')
  await expect(card.getByRole('link', { name: 'Call' })).toHaveAttribute(
    'href',
    'tel:+911155500101',
  )
  await expect(card.getByRole('link', { name: 'Email' })).toHaveAttribute(
    'href',
    'mailto:mumbai@example.org',
  )
})

test('search and status survive a reload', async ({ page }) => {
  await page.goto('/chapters')
  await page.getByLabel('Status').selectOption('Growing')
  await page.getByLabel('Search chapters').fill('tamil')
  await page.waitForURL(/search=tamil/)

  await page.reload()

  await expect(page.getByRole('article')).toHaveAccessibleName('Chennai Chapter')
})

test('a search without a match offers to start a chapter', async ({ page }) => {
  await page.goto('/chapters?search=atlantis')

  await expect(page.getByText('No chapters found')).toBeVisible()
  await expect(page.getByRole('link', { name: 'Start a New Chapter' })).toHaveCount(2)
})

test('a chapter without its own contact uses the national one', async ({ page }) => {
  await page.goto('/chapters?search=patna')

  await expect(
    page.getByRole('link', { name: 'Email the national team about Patna' }),
  ).toHaveAttribute('href', 'mailto:contact@example.org')
})

test('an unknown slug shows a notice and the directory', async ({ page }) => {
  await page.goto('/chapters/atlantis')

  await expect(page.getByText('We could not find that chapter')).toBeVisible()
  await expect(page.getByRole('article', { name: /Chapter$/ })).toHaveCount(3)
})

test('a slow read shows the bundled sample until the live list arrives', async ({ page }) => {
  const notice = page.getByText('Showing a sample list')
  await page.route('/api/chapters*', async (route) => {
    await notice.waitFor()
    await route.continue()
  })

  await page.goto('/chapters?search=mumbai')

  await expect(page.getByText('Farah Shaikh')).toBeVisible()
  await expect(notice).toBeHidden()
})

test('a refused read shows the toast and a retry button', async ({ page }) => {
  await page.route('/api/chapters*', (route) => route.fulfill({ status: 500 }))

  await page.goto('/chapters')

  await expect(
    page.getByRole('listitem').filter({ hasText: 'Server error. Please try again later.' }),
  ).toBeVisible()
  await expect(page.getByRole('button', { name: 'Try again' })).toBeVisible()
})
