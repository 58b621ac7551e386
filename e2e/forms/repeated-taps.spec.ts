import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton } from '../support/actions'
import { postData } from '../support/api'
import { tapTwice } from '../support/faults'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import { addMember } from '../support/roster'

async function openInbox(page) {
  for (const number of [1, 2]) {
    await postData(page, '/api/contact-messages', {
      chapter_slug: 'mumbai',
      name: 'Asha Rao',
      email: `sender${number}@example.org`,
      subject: `Zebra crossing ${number}`,
      message: 'When do you meet?',
      has_consented: true,
    })
  }
  await signIn(page, MUMBAI_ADMIN)
  await page.goto('/admin/chapter-dashboard/inbox?search=zebra')
}

test('a second tap does not mark the message that moves up', async ({ page }) => {
  await openInbox(page)
  const button = getButton(page, 'Mark as handled').first()

  await tapTwice(page, button)

  await expect(button).toBeEnabled()
  await expect(page.getByRole('article')).toHaveCount(1)
})

test('a second tap does not undo a switch', async ({ page }) => {
  const email = 'asha.rao@example.org'
  await addMember(page, MUMBAI_ADMIN, { name: 'Asha Rao', email })
  await postData(page, '/api/membership/links', { email })
  await openMailedLink(page, email, /membership/i)

  await tapTwice(page, getButton(page, 'Stop chapter mail'))

  await expect(getButton(page, 'Send me chapter mail')).toBeEnabled()
})

test('the button of a dialog that has just opened ignores the pointer', async ({ page }) => {
  await openInbox(page)
  const session = await page.context().newCDPSession(page)
  await session.send('Animation.setPlaybackRate', { playbackRate: 0 })

  await getButton(page, 'Delete').first().click()

  await expect(getButton(page.getByRole('dialog'), 'Delete')).toHaveCSS('pointer-events', 'none')
})
