import CRC32 from 'crc-32'

/** Hermes, browsers and Node all have it. */
declare const TextEncoder: new () => { encode: (text: string) => Uint8Array }

const FIELD = ',"crc":'

const checksumOf = (body: string): string => `${FIELD}${CRC32.buf(new TextEncoder().encode(body))}}`

/** The object as JSON, with a last field that holds the checksum of all the text before it. */
export function sealed(value: object): string {
  const body = JSON.stringify(value).slice(0, -1)
  return body + checksumOf(body)
}

export function hasSeal(text: string): boolean {
  return text.includes(FIELD)
}

export function isIntact(text: string): boolean {
  const end = text.lastIndexOf(FIELD)
  return end > 0 && text.slice(end) === checksumOf(text.slice(0, end))
}
