import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'

test('a Marathi page prints a Marathi letter', async ({ page }) => {
  await loadPage(page, '/mr/rti/letter?topic=roads')
  await page.getByLabel('कागदपत्रे असलेले कार्यालय').fill('पथ विभाग')

  await page.emulateMedia({ media: 'print' })

  const letter = await page.locator('body').innerText()
  expect(letter).toMatch(/^प्रति,\nजन माहिती अधिकारी\nपथ विभाग\n.*कलम 6\(1\).*\n1\. \[रस्त्याचे नाव\]/s)
  expect(letter).not.toMatch(/[a-z]/i)
})

test('another letter language translates only the unedited questions', async ({ page }) => {
  await loadPage(page, '/rti/letter')
  const questions = page.getByRole('textbox', { name: 'Questions' })
  await questions.fill('The amount spent under each head so far.\nThe amount spent on my road.')

  await page.getByLabel('Language of the letter').selectOption('mr')

  await expect(questions).toHaveValue(
    'प्रत्येक लेखाशीर्षाखाली आतापर्यंत खर्च झालेली रक्कम.\nThe amount spent on my road.',
  )
})

test('another letter language keeps an edited part', async ({ page }) => {
  await loadPage(page, '/rti/letter')
  await page.getByLabel('Text of the letter').fill('My own words.')

  await page.getByLabel('Language of the letter').selectOption('hi')

  await expect(page.getByLabel('Top of the letter')).toHaveValue(/^सेवा में,/)
  await expect(page.getByLabel('Text of the letter')).toHaveValue('My own words.')
})

test('a letter follows the language of the page', async ({ page }) => {
  await loadPage(page, '/rti/letter?topic=roads')
  await page.getByLabel('Office that has the records').fill('Roads Department')

  await page.getByRole('link', { name: 'मराठी' }).click()

  await expect(page.getByLabel('पत्राचा मजकूर')).toHaveValue(/विषय: रस्त्यांची कामे/)
  await expect(page.getByLabel('पत्राची सुरुवात')).toHaveValue(/Roads Department/)
})

test('adding a question set twice adds it once', async ({ page }) => {
  await loadPage(page, '/rti/letter')
  await page.getByText('Add ready-made questions').click()

  await page.getByRole('button', { name: 'Road works' }).dblclick()

  await expect(page.getByRole('textbox', { name: 'Questions' })).toHaveValue(/^(.+\n){3}.+$/)
})
