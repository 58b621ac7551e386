import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { expect, test } from '../support/fixtures'
import {
  collectErrors,
  expectAccessibleLayout,
  LONG_WORD,
  NARROWEST_VIEWPORT,
} from '../support/pageChecks'

test.use({ viewport: NARROWEST_VIEWPORT })

test('a message to a chapter reaches its inbox and is marked as handled', async ({ page }) => {
  const errors = collectErrors(page)
  const main = page.getByRole('main')
  await page.goto('/contact?chapter=mumbai')
  await expect(main.getByLabel('Send to')).toHaveValue('mumbai')
  await main.getByLabel('Name').fill(LONG_WORD)
  await main.getByLabel('E-mail').fill('contact.sender@example.org')
  await main.getByLabel('Subject').fill('Roads & drains')
  await main.getByLabel('Message').fill('<b>When</b> do you meet?')
  await main.getByLabel('I am 18 or older and agree').check()
  await expectAccessibleLayout(page)
  await main.getByRole('button', { name: 'Send message' }).click()
  await expect(page.getByText('It is in the inbox of Mumbai Chapter.')).toBeInViewport()

  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/inbox')
  const message = page.getByRole('article').filter({ hasText: '<b>When</b> do you meet?' })
  await expect(message.getByRole('link', { name: 'Reply by e-mail' })).toHaveAttribute(
    'href',
    'mailto:contact.sender@example.org?subject=Re%3A%20Roads%20%26%20drains',
  )
  await expectAccessibleLayout(page)
  await message.getByRole('button', { name: 'Mark as handled' }).click()
  await expect(message).toBeHidden()
  await page.getByRole('button', { name: 'Filters' }).click()
  await page.getByLabel('Status').selectOption('Handled')
  await message.getByRole('button', { name: 'Delete' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click()
  await expect(page.getByText('Message deleted')).toBeVisible()
  expect(errors).toEqual([])
})
