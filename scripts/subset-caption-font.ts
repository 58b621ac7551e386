/** Removes the built caption font's programming ligatures, which are most of its size. */
import { readdirSync, readFileSync, writeFileSync } from 'node:fs'
import subsetFont from 'subset-font'

// The last Unicode block that the font's Latin file covers is Mathematical Operators.
const MAX_CODE_POINT = 0x22ff
const characters = String.fromCodePoint(...Array(MAX_CODE_POINT + 1).keys())

const fileName = readdirSync('dist/assets').find((name) => /^jetbrains-mono.*\.woff2$/.test(name))
const path = `dist/assets/${fileName}`
const options = { targetFormat: 'woff2' as const, keepFeatures: [] }
writeFileSync(path, await subsetFont(readFileSync(path), characters, options))
