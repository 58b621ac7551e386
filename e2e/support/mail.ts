import { expect } from '@playwright/test'
import { MailDev } from 'maildev'

/** The mail catcher of the running test; a worker runs one test at a time. */
let mailCatcher

/** Returns the catcher's SMTP port. */
export async function startMailCatcher(mailDirectory) {
  mailCatcher = new MailDev({
    ip: '127.0.0.1',
    smtp: 0,
    mailDirectory,
    disableWeb: true,
    silent: true,
  })
  const { smtp } = await mailCatcher.start()
  return smtp.getPort()
}

export async function stopMailCatcher() {
  await mailCatcher.stop()
}

async function findMail(recipient, subjectPattern) {
  const messages = await mailCatcher.getServers().smtp.getAllEmails()
  return messages.findLast(
    (message) => message.to[0].address === recipient && subjectPattern.test(message.subject),
  )
}

/** Returns the latest mail to recipient whose subject matches, once there is one. */
export async function waitForMail(recipient, subjectPattern) {
  await expect.poll(() => findMail(recipient, subjectPattern), { intervals: [50] }).toBeTruthy()
  return findMail(recipient, subjectPattern)
}

/** Returns the verification code in that mail's link. */
export async function readMailedCode(recipient, subjectPattern) {
  return (await waitForMail(recipient, subjectPattern)).text.match(/#code=(\S+)/)[1]
}

/** Opens that mail's link with a verification code. */
export async function openMailedLink(page, recipient, subjectPattern) {
  const mail = await waitForMail(recipient, subjectPattern)
  await page.goto(mail.text.match(/http\S+#code=\S+/)[0])
}
