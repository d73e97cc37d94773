import type { ParsedAlert } from '../alert'
import { parseCardAlert } from '../parse-card-alert'
import { CARD_APP } from './layouts'

/** Splits a list of sample phrases at commas and line ends. */
export function samples(list: string): string[] {
  return list
    .split(/, |\n/)
    .map((sample) => sample.trim())
    .filter(Boolean)
}

export function parse(text: string, title = '', packageName = CARD_APP): ParsedAlert {
  return parseCardAlert({ packageName, title, text, postedAt: '2027-04-02T18:00:00+09:00' })
}
