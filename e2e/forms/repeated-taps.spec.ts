import { fillComposer } from '../messaging/composer'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, submitDialog } from '../support/actions'
import { postData } from '../support/api'
import { tapTwice } from '../support/faults'
import { expect, test } from '../support/fixtures'
import { openMailedLink, readMailedCode, waitForMail } from '../support/mail'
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

test('a second tap does not approve the post that moves up', async ({ page }) => {
  const email = 'asha.rao@example.org'
  await addMember(page, MUMBAI_ADMIN, { name: 'Asha Rao', email })
  await postData(page, '/api/membership/links', { email })
  const code = await readMailedCode(email, /membership/i)
  for (const body of ['Zebra crossing 1', 'Zebra crossing 2']) {
    await postData(page, '/api/community/posts', { code, display_name: 'Asha', body })
  }
  await page.goto('/admin/chapter-dashboard/posts?search=zebra')
  const button = getButton(page, 'Approve').first()

  await tapTwice(page, button)

  await expect(button).toBeEnabled()
  await expect(page.getByRole('article')).toHaveCount(1)
})

test('a second tap on Unsubscribe does not subscribe again', async ({ page }) => {
  const email = 'asha.rao@example.org'
  await addMember(page, MUMBAI_ADMIN, { name: 'Asha Rao', email })
  await page.goto('/admin/chapter-dashboard/messages')
  await fillComposer(page, 'Ward walk')
  await getButton(page, 'Send').click()
  await submitDialog(page, 'Send now')
  const mail = await waitForMail(email, /Ward walk/)
  await page.goto(mail.text.match(/http\S+\/unsubscribe\/\S+/)[0])

  await tapTwice(page, getButton(page, 'Unsubscribe'))

  await expect(getButton(page, 'Subscribe again')).toBeEnabled()
})

test('the button of a dialog that has just opened ignores the pointer', async ({ page }) => {
  await openInbox(page)
  const session = await page.context().newCDPSession(page)
  await session.send('Animation.setPlaybackRate', { playbackRate: 0 })

  await getButton(page, 'Delete').first().click()

  await expect(getButton(page.getByRole('dialog'), 'Delete')).toHaveCSS('pointer-events', 'none')
})
