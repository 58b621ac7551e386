import { twMerge } from 'tailwind-merge'
import { expect, test } from 'vitest'
import { cn } from './cn'

const sources = Object.values(
  import.meta.glob<string>('../components/**/*.tsx', {
    eager: true,
    query: '?raw',
    import: 'default',
  }),
)
const QUOTED_STRING = /'([^'\n]+)'/g
const CN_CALL = /\bcn\(((?:[^()]|\([^()]*\))*)\)/g
const COMPONENT_CLASS_PROP = /<[A-Z][^<>]*[cC]lassName="([^"]+)"/g

function listMatches(texts: string[], pattern: RegExp) {
  return texts.flatMap((text) => [...text.matchAll(pattern)].map(([, group = '']) => group))
}

function listClasses(texts: string[], pattern: RegExp) {
  return [...new Set(listMatches(texts, pattern).flatMap((group) => group.split(' ')))]
}

function listMismatches(baseClasses: string[], overrides: string[]) {
  return baseClasses
    .flatMap((base) => overrides.filter((name) => name !== base).map((name) => `${base} ${name}`))
    .filter((pair) => cn(pair) !== twMerge(pair))
}

test('a class passed to a component merges as with the default configuration', () => {
  const mergingSources = sources.filter((source) => /\bcn\([^\n]*, className\)/.test(source))
  const baseClasses = listClasses(mergingSources, QUOTED_STRING)

  expect(baseClasses).toContain('h-96')
  expect(listMismatches(baseClasses, listClasses(sources, COMPONENT_CLASS_PROP))).toEqual([])
})

test('the arguments of one call merge as with the default configuration', () => {
  const calls = listMatches(sources, CN_CALL).map((call) => listClasses([call], QUOTED_STRING))

  expect(calls.flat()).toContain('max-w-4xl')
  expect(calls.flatMap((classes) => listMismatches(classes, classes))).toEqual([])
})
