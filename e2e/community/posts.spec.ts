import { MUMBAI_ADMIN } from '../support/accounts'
import { postData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import {
  collectErrors,
  expectAccessibleLayout,
  LONG_WORD,
  NARROWEST_VIEWPORT,
} from '../support/pageChecks'
import { addMember } from '../support/roster'

test.use({ viewport: NARROWEST_VIEWPORT })

test("a member's post is public only from its approval until its deletion", async ({ page }) => {
  const errors = collectErrors(page)
  const email = 'board.author@example.org'
  await addMember(page, MUMBAI_ADMIN, { name: 'Board Author', email })
  await postData(page, '/api/membership/links', { email })
  const post = page.getByRole('article').filter({ hasText: 'The ward budget is out.' })

  await openMailedLink(page, email, /membership/i)
  await page.getByLabel('Display name').fill(LONG_WORD)
  await page.getByLabel('Your post').fill('The ward budget is out.')
  await page.getByRole('button', { name: 'Send for review' }).click()
  await expect(post).toContainText('Waiting for review')
  await expectAccessibleLayout(page)
  await page.goto('/community')
  await expect(page.getByRole('article').first()).toBeVisible()
  await expect(post).toBeHidden()

  await page.goto('/admin/chapter-dashboard/posts')
  await expect(post).toContainText('Written by Board Author')
  await expectAccessibleLayout(page)
  await post.getByRole('button', { name: 'Approve' }).click()
  await expect(page.getByText('Post approved')).toBeVisible()
  await page.goto('/community')
  await expect(post).toContainText(LONG_WORD)
  await expectAccessibleLayout(page)

  await openMailedLink(page, email, /membership/i)
  await post.getByRole('button', { name: 'Delete' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click()
  await expect(page.getByText('You have no posts yet.')).toBeVisible()
  expect(errors).toEqual([])
})
