import { clsx, type ClassValue } from 'clsx'
import { createTailwindMerge, validators } from 'tailwind-merge'

const { isAny, isArbitraryLength, isNumber, isTshirtSize } = validators

/** Utilities whose prefix alone identifies the property that they set. */
const PREFIXES = [
  ...['h', 'min-h', 'w', 'min-w', 'max-w', 'size', 'mt', 'gap', 'gap-x', 'gap-y'],
  ...['p', 'px', 'py', 'pt', 'pb', 'pl', 'pr', 'bg', 'items', 'leading'],
  ...['justify-items', 'line-clamp', 'shrink'],
]
const BORDER_SIDE = /^[trblxy](-|$)/

// The default configuration describes all of Tailwind, and adds 5 kB to every page. This one has
// the properties that a component's caller overrides; cn.test.ts fails when one is missing.
const mergeClasses = createTailwindMerge(() => ({
  cacheSize: 500,
  theme: {},
  classGroups: {
    ...Object.fromEntries(PREFIXES.map((prefix) => [prefix, [{ [prefix]: [isAny] }]])),
    display: ['block', 'flex', 'inline-flex', 'grid', 'hidden', 'contents'],
    flex: [{ flex: [isNumber] }],
    direction: ['flex-row', 'flex-col'],
    justify: [{ justify: ['start', 'center', 'end', 'between'] }],
    fontSize: [{ text: ['base', isTshirtSize, isArbitraryLength] }],
    fontWeight: [{ font: ['normal', 'medium', 'semibold', 'bold'] }],
    textAlign: [{ text: ['left', 'center', 'right'] }],
    textColor: [{ text: [isAny] }],
    borderWidth: ['border', { border: [isNumber] }],
    borderColor: [{ border: [(value: string) => !BORDER_SIDE.test(value)] }],
  },
  conflictingClassGroups: {
    p: ['px', 'py', 'pt', 'pb', 'pl', 'pr'],
    px: ['pl', 'pr'],
    py: ['pt', 'pb'],
    flex: ['shrink'],
    'line-clamp': ['display'],
    size: ['h', 'w'],
    fontSize: ['leading'],
  },
  conflictingClassGroupModifiers: {},
  orderSensitiveModifiers: [],
}))

/** Joins class names; of two conflicting Tailwind classes, the later one applies. */
export function cn(...classNames: ClassValue[]): string {
  return mergeClasses(clsx(classNames))
}
