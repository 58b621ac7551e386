import { execFileSync } from 'node:child_process'

export default function createDataTemplates() {
  execFileSync('server/.venv/bin/python', ['-m', 'e2e.support.templates'], { stdio: 'inherit' })
}
