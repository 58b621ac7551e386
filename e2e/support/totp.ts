import { createHmac } from 'node:crypto'

const BASE32_ALPHABET = 'ABCDEFGHIJKLMNOPQRSTUVWXYZ234567'

/** RFC 6238, written independently of the server's library. */
export function generateTotpCode(secret, stepOffset = 0) {
  const bits = [...secret].map((letter) =>
    BASE32_ALPHABET.indexOf(letter).toString(2).padStart(5, '0'),
  )
  const key = Buffer.from(
    bits
      .join('')
      .match(/.{8}/g)
      .map((byte) => parseInt(byte, 2)),
  )
  const counter = Buffer.alloc(8)
  counter.writeUInt32BE(Math.floor(Date.now() / 30_000) + stepOffset, 4)
  const digest = createHmac('sha1', key).update(counter).digest()
  return String(digest.readUInt32BE(digest[19] & 0xf) & 0x7fffffff)
    .slice(-6)
    .padStart(6, '0')
}
