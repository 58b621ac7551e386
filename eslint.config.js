import { readdirSync } from 'node:fs'
import js from '@eslint/js'
import lingui from 'eslint-plugin-lingui'
import reactHooks from 'eslint-plugin-react-hooks'
import { defineConfig, globalIgnores } from 'eslint/config'
import globals from 'globals'
import typescript from 'typescript-eslint'

const FEATURES = readdirSync(`${import.meta.dirname}/src/components`).filter(
  (name) => name !== 'layout' && name !== 'ui',
)

/** The only components that a feature imports from another feature. */
const FEATURE_IMPORTS = {
  analytics: [
    // The Transparency Report shows the scoreboard's totals.
    'rti/scoreboard/RtiTotals',
  ],
  chapters: [
    // A chapter's profile shows its events, reports and RTI requests.
    'events/UpcomingEvents',
    'reports/LatestReports',
    'rti/requests/RelatedRequests',
    // A new chapter needs an admin.
    'accounts/admin/InviteAdminDialog',
  ],
  members: [
    // The membership page holds everything that a member can do without an account.
    'community/MemberPosts',
    'events/MemberAttendance',
    'privacy/LeavePanel',
  ],
  reports: [
    // A search also finds RTI requests, and a report links to the one that it was started from.
    'rti/requests/',
    // Files are reviewed, redacted and shown in the same way wherever they are attached.
    'documents/',
  ],
  rti: [
    // The guide points to a chapter's next event.
    'events/EventCard',
    // A request's files are reviewed, redacted and shown as a report's are.
    'documents/',
  ],
  site: [
    // Home and Mission lead into the other features.
    'chapters/StartChapterBanner',
    'events/UpcomingEvents',
    'reports/LatestFindings',
  ],
}

const RESTRICTED_EXPORTS = [
  { name: 'react', importNames: ['lazy'], message: 'Use ui/createLazyComponent.' },
  {
    name: 'react-router-dom',
    importNames: ['Link', 'Navigate'],
    message: 'Use ui/Link, which keeps the language prefix.',
  },
  { name: 'sonner', allowTypeImports: true, message: 'Use lib/toast.' },
]

/** Restricts static and dynamic "@/" imports in directory to those that start with allowedPaths. */
function restrictImports(directory, allowedPaths) {
  const regex = `^(\\.\\./|@/(?!${allowedPaths.join('|')}))`
  const message = `Import only from "./", or through "@/" from: ${allowedPaths.join(', ')}.`
  const selector = `ImportExpression[source.value=/${regex.replaceAll('/', '\\u002F')}/]`
  return {
    files: [`src/${directory}/**`],
    ignores: ['**/*.test.*'],
    rules: {
      'no-restricted-imports': [
        'error',
        { paths: RESTRICTED_EXPORTS, patterns: [{ regex, message }] },
      ],
      'no-restricted-syntax': ['error', { selector, message }],
    },
  }
}

// Imports run one way: App and routes, features, layout, ui, lib, then types and data.
const DATA_LAYER = ['types/', 'data/']
const LIB_LAYER = ['lib/', ...DATA_LAYER]
const UI_LAYER = ['components/ui/', ...LIB_LAYER]
const LAYOUT_LAYER = ['components/layout/', ...UI_LAYER]

function restrictFeatureImports(feature) {
  const componentPaths = [`${feature}/`, ...(FEATURE_IMPORTS[feature] ?? [])]
  const allowedPaths = [...componentPaths.map((path) => `components/${path}`), ...LAYOUT_LAYER]
  return restrictImports(`components/${feature}`, allowedPaths)
}

export default defineConfig(
  globalIgnores(['dist', 'dist-ssr', 'server', 'data', 'test-results', 'src/types/api.ts']),
  js.configs.recommended,
  typescript.configs.strict,
  { languageOptions: { globals: { ...globals.browser, ...globals.node } } },
  { files: ['src/**'], extends: [reactHooks.configs.flat.recommended] },
  {
    files: ['src/**'],
    plugins: { lingui },
    rules: {
      'lingui/t-call-in-function': 'error',
      'lingui/no-trans-inside-trans': 'error',
      'lingui/no-single-variables-to-translate': 'error',
    },
  },
  FEATURES.map(restrictFeatureImports),
  restrictImports('components/layout', LAYOUT_LAYER),
  restrictImports('components/ui', UI_LAYER),
  restrictImports('lib', LIB_LAYER),
  restrictImports('{types,data}', DATA_LAYER),
  {
    files: ['e2e/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value="networkidle"], Identifier[name="waitForTimeout"]',
          message: 'Wait for a locator, or use loadPage from support/navigation.',
        },
      ],
    },
  },
)
