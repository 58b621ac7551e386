import { expect, test } from 'vitest'
import { buildWhatsAppUrl } from './whatsApp'

test('a phone number is written without its plus sign', () => {
  expect(buildWhatsAppUrl('Hi', '+919000000001')).toBe('https://wa.me/919000000001?text=Hi')
})

test('reserved URL characters stay in the text', () => {
  expect(buildWhatsAppUrl('a&b #c+')).toBe('https://wa.me/?text=a%26b%20%23c%2B')
})
