import { fileURLToPath } from 'node:url'
import { lingui } from '@lingui/vite-plugin'
import babel from '@rolldown/plugin-babel'
import tailwindcss from '@tailwindcss/vite'
import react from '@vitejs/plugin-react'
import { defineConfig } from 'vitest/config'
import { compileSourceMessages } from './scripts/compile-source-messages.ts'

const resolvePath = (path: string): string => fileURLToPath(new URL(path, import.meta.url))
const apiUrl = `http://127.0.0.1:${process.env.API_PORT}`

const messageMacros = {
  preset: {
    plugins: [
      ['@lingui/babel-plugin-lingui-macro', { stripMessageField: false }],
      compileSourceMessages,
    ],
  },
  // Babel is slow, so it reads only the files that have messages.
  rolldown: { filter: { code: /@lingui\/\w+\/macro/ } },
}

// A group includes what its modules import. Without groups, each small shared module would be a
// request that costs more than its bytes. Most pages use the parts of Home, so "app" has that too.
const CHUNK_GROUPS = [
  { name: 'app', test: /src\/(main|components\/site\/home\/HomePage)\.tsx$/ },
  {
    name: 'lists',
    test: /(ui\/(DownloadBar|DownloadLink|filters|Notice|Pagination|Panel|ResultBar)\.tsx|lib\/api\/(chapters|rti)\.ts)$/,
  },
]

export default defineConfig({
  plugins: [
    react(),
    babel({ presets: [messageMacros] }),
    lingui({ failOnCompileError: true }),
    tailwindcss(),
  ],
  resolve: {
    alias: {
      '@': resolvePath('src'),
      '@bundled-data': resolvePath('server/civic_transparency/data'),
    },
  },
  server: {
    host: '127.0.0.1',
    strictPort: true,
    proxy: { '/api': apiUrl, '/sitemap.xml': apiUrl, '/robots.txt': apiUrl },
    watch: { ignored: ['**/server/.venv/**'] },
  },
  build: {
    manifest: true,
    // The oldest supported browsers, which README.md lists. The stylesheet needs cascade layers.
    target: ['chrome99', 'firefox104', 'safari16.4'],
    // A preload only saves time, so a browser without it needs no polyfill.
    modulePreload: { polyfill: false },
    // The content security policy allows no data: fonts, so no asset is inlined.
    assetsInlineLimit: 0,
  },
  environments: {
    client: {
      build: { rolldownOptions: { output: { codeSplitting: { groups: CHUNK_GROUPS } } } },
    },
  },
  test: {
    include: ['src/**/*.test.{ts,tsx}'],
    environment: 'jsdom',
    setupFiles: 'src/testing/setup.ts',
    // Far from IST, so that a test fails if a time is formatted in the local zone.
    env: { TZ: 'America/Los_Angeles' },
  },
})
