import { GATEWAY_NOTES, GATEWAYS, SHORT_GATEWAYS } from './data/gateways'
import { once, perName } from './memo'
import { entriesOf, keyOf, mayBeCut } from './words'

/** What stands between a gateway and its shop. The brackets of `(주)` part nothing. */
const SEPARATOR = /([\s_*/:|·-]+|\((?![주유](?:\)|$))|(?<![(^][주유])\))/
const EDGES = /^[\s_*/:|·()-]+(?![주유]\))|[\s_*/:|·(-]+$/g
const MOST_PIECES = 4
const MIN_CUT_LENGTH = 4

const spellingsOf = (list: string): [key: string, name: string][] =>
  entriesOf(list).flatMap((entry) => {
    const spellings = entry.split('|')
    return spellings.map((spelling): [string, string] => [keyOf(spelling), spellings[0] ?? ''])
  })

const tables = once(() => {
  const full = spellingsOf(GATEWAYS)
  const cuts = full.flatMap(([key, name]) =>
    [...key].map((_, length) => [key.slice(0, length), name] as const).slice(MIN_CUT_LENGTH),
  )
  const short = new Map(spellingsOf(SHORT_GATEWAYS))
  const starts = new Set([...full, ...short].map(([key]) => key.slice(0, 2)))
  return { full: new Map(full), cuts: new Map(cuts), short, starts }
})

const NOTE = new RegExp(`^(?:\\d|${entriesOf(GATEWAY_NOTES).join('|')})*$`)

interface Reading {
  gateway?: string
  /** Empty when the gateway stands alone. */
  shop: string
}

/** `pieces` are a name's words with the separators between them, so the words are at even places. */
function gatewayAt(pieces: readonly string[], from: number, to: number): string | undefined {
  const { full, cuts, short } = tables()
  const key = keyOf(pieces.slice(from, to + 1).join(''))
  const isSetApart = [pieces[from - 1], pieces[to + 1]].every((gap) => gap?.trim() !== '')
  const isCut = to === pieces.length - 1 && mayBeCut(pieces.join(''))
  const bare = key.replace(/\d+$/, '')
  return (
    full.get(bare) ??
    (isSetApart ? short.get(bare) : undefined) ??
    (isCut ? cuts.get(key) : undefined)
  )
}

function shopIn(pieces: readonly string[]): string {
  const text = pieces.join('').replace(EDGES, '')
  if (NOTE.test(keyOf(text))) return ''
  return text.includes('(') ? text : text.replace(/\)$/, '')
}

const readingOf = perName((name): Reading => {
  const pieces = name.trim().split(SEPARATOR)
  for (let from = 0; from < pieces.length; from += 2) {
    if (!tables().starts.has(keyOf(pieces[from] ?? '').slice(0, 2))) continue
    for (let to = Math.min(pieces.length - 1, from + 2 * MOST_PIECES); to >= from; to -= 2) {
      const gateway = gatewayAt(pieces, from, to)
      if (gateway === undefined) continue
      const shop = shopIn(pieces.slice(to + 1)) || shopIn(pieces.slice(0, from))
      // `네이버페이 충전` is the wallet's own charge.
      if (/^(?:머니|포인트)?\s?충전/.test(shop)) return { shop: name }
      return { gateway, shop: shop && readingOf(shop).shop }
    }
  }
  return { shop: name }
})

/** The gateway's usual name, if the name holds a gateway and no shop. */
export function loneGatewayOf(name: string): string | undefined {
  const { gateway, shop } = readingOf(name)
  return shop === '' ? gateway : undefined
}

/** Whether the name is only a payment gateway's, and so says nothing of what was bought. */
export function isGateway(name: string): boolean {
  return loneGatewayOf(name) !== undefined
}

/** The shop that stands beside a gateway, as in `CGV_카카오페이`. Any other name is itself. */
export function shopOf(name: string): string {
  return readingOf(name).shop || name
}
