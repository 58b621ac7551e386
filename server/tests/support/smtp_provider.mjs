/**
 * A mail provider on loopback: Nodemailer's SMTP server, which requires STARTTLS and sign-in.
 *
 * Each line on stdin is a JSON object that updates state, and is answered with state on stdout.
 */
import { readFileSync } from 'node:fs'
import process from 'node:process'
import { createInterface } from 'node:readline'
import { setTimeout } from 'node:timers/promises'
import ICAL from 'ical.js'
import { simpleParser } from 'mailparser'
import { SMTPServer } from 'smtp-server'

const [certificatePath, username, password] = process.argv.slice(2)
const certificate = readFileSync(certificatePath)
const state = {}

/** replies maps a command, or a recipient, to a negative reply such as "550 5.1.1 Unknown". */
function buildError(key) {
  const reply = state.replies[key]
  return reply && Object.assign(new Error(reply.slice(4)), { responseCode: +reply.slice(0, 3) })
}

function parseCalendar({ content, headers }) {
  const { params } = headers.get('content-type')
  const calendar = new ICAL.Component(ICAL.parse(content.toString()))
  const properties = [calendar, calendar.getFirstSubcomponent('vevent')]
    .flatMap((component) => component.getAllProperties())
    .map((property) => [property.name, String(property.getFirstValue())])
  return { parameters: params, ...Object.fromEntries(properties) }
}

async function storeMessage(stream, session) {
  const { subject, text, attachments } = await simpleParser(stream)
  const recipient = session.envelope.rcptTo[0].address
  state.received.push({ recipient, subject, text, calendar: attachments.map(parseCalendar)[0] })
  await setTimeout(state.data_delay_ms)
}

class Provider extends SMTPServer {
  connect(socket, options) {
    state.connection_count++
    super.connect(socket, options)
  }
}

function countQuit(_context, _direction, line) {
  if (String(line).toUpperCase() === 'QUIT') state.quit_count++
}

const server = new Provider({
  key: certificate,
  cert: certificate,
  disableReverseLookup: true,
  logger: { debug: countQuit, info() {}, error() {} },
  onConnect: (_session, callback) => callback(buildError('CONNECT')),
  onAuth(credentials, _session, callback) {
    if (credentials.username === username && credentials.password === password) {
      callback(null, { user: username })
    } else {
      callback(new Error('5.7.8 Invalid credentials'))
    }
  },
  onMailFrom: (_sender, _session, callback) => callback(buildError('MAIL')),
  onRcptTo: ({ address }, _session, callback) => callback(buildError(address)),
  onData: (stream, session, callback) =>
    storeMessage(stream, session).then(() => callback(buildError('DATA')), callback),
})
// A client that rejects the certificate or times out resets its socket.
server.on('error', () => {})
await new Promise((resolve) => server.listen(0, '127.0.0.1', resolve))
state.port = server.server.address().port

for await (const line of createInterface({ input: process.stdin })) {
  process.stdout.write(`${JSON.stringify(Object.assign(state, JSON.parse(line)))}\n`)
}
process.exit()
