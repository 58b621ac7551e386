import { afterEach, expect, test } from 'vitest'
import { STATE_OPTIONS } from '@/data/states'
import { activateLanguage } from './language'
import { listStateOptions, STATE_LABELS } from './states'

afterEach(() => activateLanguage('en'))

test('every bundled state has a label', () => {
  expect(Object.keys(STATE_LABELS)).toEqual(STATE_OPTIONS.map(({ value }) => value))
})

test('a translated option keeps its English value', async () => {
  await activateLanguage('mr')

  expect(listStateOptions()).toContainEqual({ value: 'Kerala', label: 'केरळ' })
})
