import js from '@eslint/js'
import reactHooks from 'eslint-plugin-react-hooks'
import { defineConfig, globalIgnores } from 'eslint/config'
import globals from 'globals'
import typescript from 'typescript-eslint'

/** Imports run one way: App, feature components, layout, ui, lib, then types and data. */
function restrictImports(files, forbiddenPattern) {
  const patterns = [
    { regex: forbiddenPattern, message: 'Import only from the same or a lower layer.' },
    { regex: '^\\.\\./', message: 'Import from another directory through "@/".' },
  ]
  return {
    files: [files],
    ignores: ['**/*.test.*'],
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  }
}

export default defineConfig(
  globalIgnores(['dist', 'dist-ssr', 'server', 'data', 'test-results', 'src/types/api.ts']),
  js.configs.recommended,
  typescript.configs.strict,
  { languageOptions: { globals: { ...globals.browser, ...globals.node } } },
  { files: ['src/**'], extends: [reactHooks.configs.flat.recommended] },
  restrictImports('src/components/**', '^@/App'),
  restrictImports('src/components/layout/**', '^@/(App|components/(?!layout/|ui/))'),
  restrictImports('src/components/ui/**', '^@/(App|components/(?!ui/))'),
  restrictImports('src/lib/**', '^@/(App|components/)'),
  restrictImports('src/{types,data}/**', '^@/(App|components/|lib/)'),
)
