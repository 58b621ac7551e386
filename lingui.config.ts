import { readdirSync, readFileSync } from 'node:fs'
import { defineConfig } from '@lingui/cli'
import { formatter } from '@lingui/format-po'

const languages = JSON.parse(readFileSync('server/civic_transparency/data/languages.json', 'utf8'))
const features = readdirSync('src/components').filter((name) => name !== 'ui')

export default defineConfig({
  // English has no catalogue: see scripts/compile-source-messages.ts.
  locales: Object.keys(languages).filter((language) => language !== 'en'),
  sourceLocale: 'en',
  format: formatter({ origins: false }),
  catalogs: [
    ...features.map((feature) => ({
      path: `src/locales/{locale}/${feature}`,
      include: [`src/components/${feature}`],
    })),
    { path: 'src/locales/{locale}/ui', include: ['src/components/ui', 'src/lib', 'src/data'] },
  ],
})
