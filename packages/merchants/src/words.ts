import { merchantKey } from '@payday/card-alerts'

const WORD = /[가-힣]+|[a-z]+|\d+|[\u00c0-\u1fff\u3040-\u9fff]+/g

/** The shortest that an issuer cuts a name to. A Latin letter takes half a syllable's room. */
const MIN_CUT_SYLLABLES = 6

/** A name's runs of one script, without case, width, punctuation or company marks. */
export function wordsOf(name: string): string[] {
  return merchantKey(name.replace(/\s+/g, '_')).match(WORD) ?? []
}

export function keyOf(name: string): string {
  return wordsOf(name).join('')
}

export function isLatin(text: string): boolean {
  return text < '\u0080'
}

/** Whether the name is long enough to fill an alert's field. */
export function mayBeCut(name: string): boolean {
  return name.trim().length >= MIN_CUT_SYLLABLES * (/[가-힣]/.test(name) ? 1 : 2)
}

/** The entries of a list in `data/`, which commas and line breaks part. */
export function entriesOf(list: string): string[] {
  return list.trim().split(/\s*[,\n]\s*/)
}
