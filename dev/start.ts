/** `npm run dev`: starts the app, the API and the mail catcher, and stops them together. */
import { existsSync } from 'node:fs'
import { concurrently } from 'concurrently'

const PYTHON_PATH = 'server/.venv/bin/python'

if (!existsSync(PYTHON_PATH)) {
  console.error(`The server's packages are not installed. Run:

  python3 -m venv server/.venv && server/.venv/bin/pip install -r server/requirements-dev.txt -e server
`)
  process.exit(1)
}

const {
  APP_PORT = '5173',
  API_PORT = '8000',
  SMTP_PORT = '1025',
  MAIL_UI_PORT = '1080',
} = process.env
const env = { APP_PORT, API_PORT, SMTP_PORT }

console.log(`
  App           http://127.0.0.1:${APP_PORT}
  API           http://127.0.0.1:${API_PORT}/api/health
  Mail catcher  http://127.0.0.1:${MAIL_UI_PORT}
  Test logins   dev/accounts.json
`)

const { result } = concurrently(
  [
    { name: 'app', env, command: `vite --port ${APP_PORT} --logLevel warn` },
    { name: 'api', env, command: `${PYTHON_PATH} -m dev.server` },
    {
      name: 'mail',
      command: `maildev --ip 127.0.0.1 --web-ip 127.0.0.1 --smtp ${SMTP_PORT} --web ${MAIL_UI_PORT} --silent`,
    },
  ],
  { killOthersOn: ['failure', 'success'] },
)
result.catch(() => (process.exitCode = 1))
