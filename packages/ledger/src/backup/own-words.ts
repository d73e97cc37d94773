import type { z } from 'zod'

const KINDS: Record<string, string> = {
  string: 'text',
  number: 'a number',
  int: 'a whole number',
  boolean: 'true or false',
  array: 'a list',
  object: 'a set of fields in { }',
}

const MAX_QUOTED = 30

/** A JSON value, as a message names it. */
export function described(value: unknown): string {
  if (Array.isArray(value)) return 'a list'
  if (typeof value === 'string') return `the text ${JSON.stringify(value.slice(0, MAX_QUOTED))}`
  return value && typeof value === 'object' ? 'a set of fields' : String(value)
}

function bound(word: string, limit: number | bigint, origin: string): string {
  if (origin === 'string') return `It should be ${word} ${limit} characters long`
  return origin === 'array' ? `It should list ${word} ${limit}` : `It should be ${word} ${limit}`
}

/** For the checks that have no message of their own, in place of the validator's. */
export const ownWords: z.core.$ZodErrorMap = (issue) => {
  if (issue.input === undefined) return 'It is missing'
  const found = described(issue.input)
  switch (issue.code) {
    case 'invalid_type':
      return `It should be ${KINDS[issue.expected] ?? 'something else'}, not ${found}`
    case 'invalid_value':
      return `It should be ${issue.values.map((value) => JSON.stringify(value)).join(' or ')}, not ${found}`
    case 'too_small':
      return bound('at least', issue.minimum, issue.origin)
    case 'too_big':
      return bound('at most', issue.maximum, issue.origin)
    default:
      return `It cannot be ${found}`
  }
}
