import { expect } from '@playwright/test'

async function findMail(recipient, subjectPattern) {
  const messages = await (await fetch(`${process.env.MAIL_API_URL}/api/email`)).json()
  return messages.findLast(
    (message) => message.to[0].address === recipient && subjectPattern.test(message.subject),
  )
}

/** Returns the latest mail to recipient whose subject matches, once there is one. */
export async function waitForMail(recipient, subjectPattern) {
  await expect.poll(() => findMail(recipient, subjectPattern)).toBeTruthy()
  return findMail(recipient, subjectPattern)
}

/** Opens that mail's link with a verification code. */
export async function openMailedLink(page, recipient, subjectPattern) {
  const mail = await waitForMail(recipient, subjectPattern)
  await page.goto(mail.text.match(/http\S+#code=\S+/)[0])
}
