import { readFileSync } from 'node:fs'

const accounts = JSON.parse(readFileSync('dev/accounts.json', 'utf8'))

export const [SUPER_ADMIN, MUMBAI_ADMIN, PUNE_ADMIN] = accounts

export async function submitLoginForm(page, account) {
  await page.getByRole('main').getByLabel('E-mail').fill(account.email)
  await page.getByLabel('Password', { exact: true }).fill(account.password)
  await page.getByRole('button', { name: 'Sign in' }).click()
}

/** Signs in through the API and stores the token. Returns the headers for further API calls. */
export async function signIn(page, account) {
  const response = await page.request.post('/api/auth/login', { data: account })
  const { token } = (await response.json()).data
  await page.goto('/robots.txt')
  await page.evaluate((value) => localStorage.setItem('auth_token', value), token)
  return { Authorization: `Bearer ${token}` }
}

/** Ends the session just before the next request to urlPattern, so no background poll notices first. */
export async function expireSessionBeforeRequest(page, headers, urlPattern) {
  const handleRoute = async (route) => {
    await page.request.post('/api/auth/logout', { headers })
    await route.continue()
  }
  await page.route(urlPattern, handleRoute, { times: 1 })
}
