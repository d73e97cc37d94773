// oxlint-disable-next-line typescript/triple-slash-reference -- saxen has no typings to import
/// <reference path="./saxen.d.ts" />
import { Parser } from 'saxen'
import type { OnProgress } from './grid'

const CHUNK_BYTES = 1024 * 1024
const ESCAPE = /&#x([\da-f]+);|&#(\d+);|&(amp|lt|gt|quot|apos);|_x([\da-f]{4})_/gi
const NAMED: Record<string, string> = { amp: '&', lt: '<', gt: '>', quot: '"', apos: "'" }

export interface XmlReader {
  open: (tag: string, attributes: () => Record<string, string | undefined>) => void
  close?: (tag: string) => void
  /** Still escaped. */
  text?: (text: string) => void
}

/** The parser's own decoder breaks emoji, and does not know a workbook's `_x000D_`. */
export function unescaped(text: string): string {
  return text.replace(ESCAPE, (all, hex?: string, decimal?: string, name?: string, unit?: string) =>
    name ? (NAMED[name] ?? all) : String.fromCodePoint(Number(decimal ?? `0x${hex ?? unit}`)),
  )
}

const withoutPrefix = (tag: string): string => tag.slice(tag.indexOf(':') + 1)

/** Streams a document through the reader, so that it is never in memory as one text or tree. */
export async function readXml(
  bytes: Uint8Array,
  { open, close, text }: XmlReader,
  onProgress?: OnProgress,
): Promise<void> {
  const parser = new Parser().on('openTag', (tag, attributes) =>
    open(withoutPrefix(tag), attributes),
  )
  if (close) parser.on('closeTag', (tag) => close(withoutPrefix(tag)))
  if (text) parser.on('text', text).on('cdata', (raw) => text(raw.replaceAll('&', '&amp;')))
  const decoder = new TextDecoder()
  for (let from = 0; from < bytes.length; from += CHUNK_BYTES) {
    await onProgress?.(from / bytes.length)
    parser.write(decoder.decode(bytes.subarray(from, from + CHUNK_BYTES), { stream: true }))
  }
  parser.end()
}
