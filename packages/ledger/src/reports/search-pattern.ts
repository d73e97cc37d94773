const FIRST_SYLLABLE = 0xac00
const LAST_SYLLABLE = 0xd7a3
/** Where NFKC puts a consonant that stands alone. */
const FIRST_INITIAL = 0x1100

// The letters of a syllable, each as the keys that type it, in Unicode's order.
const INITIALS = [...'ㄱㄲㄴㄷㄸㄹㅁㅂㅃㅅㅆㅇㅈㅉㅊㅋㅌㅍㅎ']
const VOWELS = 'ㅏ ㅐ ㅑ ㅒ ㅓ ㅔ ㅕ ㅖ ㅗ ㅗㅏ ㅗㅐ ㅗㅣ ㅛ ㅜ ㅜㅓ ㅜㅔ ㅜㅣ ㅠ ㅡ ㅡㅣ ㅣ'.split(
  ' ',
)
const FINALS =
  ' ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ'.split(
    ' ',
  )
const PER_INITIAL = VOWELS.length * FINALS.length

const SPACES = '\\s*'

/** The dots of a Cheonjiin keyboard, which wait at the end until they become a vowel. */
const WAITING_DOTS = /[\u119e\u11a2]+$/

const run = (first: number, count: number): string =>
  `[${String.fromCharCode(first)}-${String.fromCharCode(first + count - 1)}]`

const withInitial = (initial: number): string =>
  run(FIRST_SYLLABLE + initial * PER_INITIAL, PER_INITIAL)

/** The letters that start with these keys stand together, from that one on. */
const countStarting = (letters: readonly string[], keys: string): number =>
  letters.filter((letter) => letter.startsWith(keys)).length

/** All that a Hangul letter can still become with further keys, or undefined for any other. */
function completionsOf(letter: string): string | undefined {
  const code = letter.charCodeAt(0)
  if (INITIALS[code - FIRST_INITIAL]) return `(?:${letter}|${withInitial(code - FIRST_INITIAL)})`
  if (code < FIRST_SYLLABLE || code > LAST_SYLLABLE) return undefined

  const place = (code - FIRST_SYLLABLE) % PER_INITIAL
  const final = FINALS[place % FINALS.length] ?? ''
  if (final === '') {
    const vowel = VOWELS[place / FINALS.length] ?? ''
    return run(code, countStarting(VOWELS, vowel) * FINALS.length)
  }
  // Its last consonant may start the next syllable: 슽 is typed on the way to 스타.
  const shorter = code - FINALS.indexOf(final) + FINALS.indexOf(final.slice(0, -1))
  const carriedOver =
    String.fromCharCode(shorter) + SPACES + withInitial(INITIALS.indexOf(final.slice(-1)))
  return `(?:${run(code, countStarting(FINALS, final))}|${carriedOver})`
}

/** Finds what was typed in NFKC text, in any case and spacing, while its last syllable is half typed. */
export function searchPattern(typed: string): RegExp {
  const letters = [...typed.normalize('NFKC').replace(/\s/g, '').replace(WAITING_DOTS, '')]
  const patterns = letters.map(
    (letter, n) =>
      (n === letters.length - 1 ? completionsOf(letter) : undefined) ??
      letter.replace(/[$()*+.?[\\\]^{|}]/, '\\$&'),
  )
  return new RegExp(patterns.join(SPACES), 'i')
}
