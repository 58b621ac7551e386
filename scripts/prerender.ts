/** Writes each route's HTML to dist/pages, with the manifest from which the server routes. */
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs'
import { resolve } from 'node:path'
import { pathToFileURL } from 'node:url'
import type { Manifest } from 'vite'
import { LANGUAGES } from '../src/data/languages'
import type { RenderedPage } from '../src/prerender'

const rendererUrl = pathToFileURL(resolve('dist-ssr/prerender.js')).href
const { renderPages }: typeof import('../src/prerender') = await import(rendererUrl)
const chunks: Manifest = JSON.parse(readFileSync('dist/.vite/manifest.json', 'utf8'))

// The stylesheet is inlined, which saves a round trip before the first paint.
const template = readFileSync('dist/index.html', 'utf8').replace(
  /<link rel="stylesheet"[^>]*href="([^"]+)">/,
  (_tag, href) => `<style>${readFileSync(`dist${href}`, 'utf8')}</style>`,
)

function findChunkKey(moduleName: string): string {
  const [key, ...otherKeys] = Object.keys(chunks).filter((key) =>
    key.endsWith(`/${moduleName}.tsx`),
  )
  if (!key || otherKeys.length > 0) {
    throw new Error(`moduleName ${moduleName} must be the file name of exactly one chunk`)
  }
  return key
}

function collectChunkFiles(chunkKeys: string[], files = new Set<string>()): Set<string> {
  for (const chunk of chunkKeys.map((key) => chunks[key])) {
    if (chunk && !files.has(chunk.file)) {
      collectChunkFiles(chunk.imports ?? [], files.add(chunk.file))
    }
  }
  return files
}

function buildDocument(page: RenderedPage): string {
  const catalogKey = `src/locales/${page.language}/index.ts`
  // Home has no chunk of its own: see CHUNK_GROUPS in vite.config.ts.
  const chunkKeys = page.moduleNames.filter((name) => name !== 'HomePage').map(findChunkKey)
  const preloadTags = [...collectChunkFiles([catalogKey, ...chunkKeys])]
    .filter((file) => !template.includes(file))
    .map((file) => `<link rel="modulepreload" crossorigin href="/${file}">`)
  for (const apiPath of page.preloads ?? []) {
    // A preload cannot set Accept-Language.
    const dataUrl = `${apiPath}${apiPath.includes('?') ? '&' : '?'}lang=${page.language}`
    preloadTags.push(
      `<link rel="preload" as="fetch" crossorigin="use-credentials" href="${dataUrl}">`,
    )
  }
  return template
    .replace(/<html lang="[^"]+"/, `<html lang="${LANGUAGES[page.language].locale}"`)
    .replace('</head>', `${preloadTags.join('')}</head>`)
    .replace('<div id="root">', (tag) => tag + page.html)
}

mkdirSync('dist/pages')
const manifest = (await renderPages()).map((page, index) => {
  const file = `${index}.html`
  writeFileSync(`dist/pages/${file}`, buildDocument(page))
  const path = page.routePath.replace(/:(\w+)/g, '{$1}').replace('*', '{path:path}')
  return {
    path,
    file,
    language: page.language,
    title: page.title,
    description: page.description,
    is_in_sitemap: page.isInSitemap,
    record_type: page.recordType,
    page_slug: page.pageSlug,
  }
})
writeFileSync('dist/pages/manifest.json', JSON.stringify(manifest, null, 2))
rmSync('dist/index.html')
rmSync('dist/.vite', { recursive: true })
