import { signIn, SUPER_ADMIN } from '../support/accounts'
import { readDownload } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { openMailedLink, waitForMail } from '../support/mail'
import { collectErrors, expectAccessibleLayout, NARROWEST_VIEWPORT } from '../support/pageChecks'
import { fillComposer } from './composer'

test.use({ viewport: NARROWEST_VIEWPORT })

test('a visitor subscribes, gets a newsletter, unsubscribes and subscribes again', async ({
  page,
}) => {
  const errors = collectErrors(page)
  const email = 'newsletter.reader@example.org'
  await page.goto('/mission')
  await page.getByLabel('Your e-mail address').fill(email)
  await page.getByRole('button', { name: 'Subscribe' }).click()
  await expect(page.getByText('Check your inbox')).toBeVisible()
  await openMailedLink(page, email, /Confirm your subscription/)
  await page.getByRole('button', { name: 'Confirm subscription' }).click()
  await expect(page.getByText('You are subscribed')).toBeVisible()

  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/newsletter')
  await fillComposer(page, 'Spring newsletter')
  await page.getByRole('button', { name: 'Preview' }).click()
  await expect(page.getByRole('region', { name: 'Preview' })).toHaveText('We read three budgets.')
  await page.getByRole('button', { name: 'Send a test to me' }).click()
  await waitForMail(SUPER_ADMIN.email, /^\[Test\] Spring newsletter/)
  await page.getByRole('button', { name: 'Send', exact: true }).click()
  await page.getByRole('button', { name: 'Send now' }).dblclick()
  const historyItem = page.getByRole('listitem').filter({ hasText: 'Sent to' })
  await expect(historyItem.filter({ hasText: 'Spring newsletter' })).toHaveText(
    /Sent to (\d+) of \1$/,
  )
  await expectAccessibleLayout(page)

  const mail = await waitForMail(email, /^Spring newsletter/)
  await page.goto(mail.text.match(/http\S+\/unsubscribe\/\S+/)[0])
  await expect(page.getByText('You receive the Civic Transparency newsletter.')).toBeVisible()
  await page.getByRole('button', { name: 'Unsubscribe' }).click()
  await expect(page.getByText('You are unsubscribed')).toBeVisible()
  await page.getByRole('button', { name: 'Subscribe again' }).click()
  await expect(page.getByText('You are subscribed')).toBeVisible()
  await expectAccessibleLayout(page)
  expect(errors).toEqual([])
})

test('the footer keeps an invalid address and shows its error', async ({ page }) => {
  await page.goto('/mission')
  const input = page.getByLabel('Your e-mail address')
  await input.fill('reader@')

  await page.getByRole('button', { name: 'Subscribe' }).click()

  await expect(input).toHaveAccessibleDescription(/Enter a valid e-mail address/)
  await expect(input).toHaveValue('reader@')
})

test('the super admin exports the subscribers and keeps the draft', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto('/admin/dashboard/newsletter')
  await fillComposer(page, 'Unsent draft')

  await page.getByRole('link', { name: 'See subscribers' }).click()
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Export' }).click()

  expect(await readDownload(download)).toContain('tariq.mir@example.org')
  await expectAccessibleLayout(page)
  await page.getByRole('link', { name: 'Write a newsletter' }).click()
  await expect(page.getByLabel('Subject')).toHaveValue('Unsent draft')
})
