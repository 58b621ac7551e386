export async function fillComposer(page, subject) {
  await page.getByLabel('Subject').fill(subject)
  await page.getByLabel('Message', { exact: true }).fill('We read **three** budgets.')
}
