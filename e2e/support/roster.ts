import { expect } from '@playwright/test'
import { PUNE_ADMIN, signIn } from './accounts'
import { getChapterApiPath, getData, postData } from './api'
import { openMailedLink, readMailedCode } from './mail'

/** Signs in as a chapter admin and adds an active member to that chapter through the API. */
export async function addMember(page, account, { roleName = 'Member', ...details }) {
  const headers = await signIn(page, account)
  const chapterPath = await getChapterApiPath(page, account.chapter_slug)
  const roles = await getData(page, `${chapterPath}/member-roles`, headers)
  const data = { ...details, member_role_id: roles.find(({ name }) => name === roleName).id }
  await postData(page, `${chapterPath}/members`, data, headers)
}

/** Submits and confirms a join request through the API. */
export async function createJoinRequest(page, chapterSlug, details) {
  const form = { ...details, has_consented: true }
  await postData(page, `/api/chapters/${chapterSlug}/join-requests`, form)
  const code = await readMailedCode(details.email, /Confirm your request/)
  await postData(page, '/api/join-requests/confirm', { code })
}

/** Adds a member to the Pune chapter, and opens their page through the mailed link. */
export async function openMembershipPage(page, member) {
  await addMember(page, PUNE_ADMIN, member)
  await page.goto('/membership')
  await page.getByRole('main').getByLabel('E-mail').fill(member.email)
  await page.getByRole('button', { name: 'Send me the link' }).click()
  await openMailedLink(page, member.email, /Your membership page/)
  await expect(page.getByRole('heading', { name: 'What we store' })).toBeVisible()
}
