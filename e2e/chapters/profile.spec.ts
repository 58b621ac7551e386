import { expect, test } from '../support/fixtures'
import { PHONE_VIEWPORT } from '../support/pageChecks'

test.use({ viewport: PHONE_VIEWPORT })

test('a chapter’s page shows only the first cards of the directory', async ({ page }) => {
  await page.goto('/chapters/pune')

  await expect(page.getByText('20 chapters')).toBeVisible()
  await expect(page.getByRole('article', { name: /Chapter$/ })).toHaveCount(3)
})

test('Write to this chapter opens the contact form for it', async ({ page }) => {
  await page.goto('/chapters/pune')

  await page.getByRole('link', { name: 'Write to this chapter' }).click()

  await expect(page.getByRole('main').getByRole('combobox')).toHaveValue('pune')
})

test('a searched city is carried into the application form', async ({ page }) => {
  await page.goto('/chapters?search=Latur')
  await page.getByText('No chapters found').waitFor()

  await page.getByRole('link', { name: 'Start a New Chapter' }).first().click()

  await expect(page.getByLabel('City or town')).toHaveValue('Latur')
})
