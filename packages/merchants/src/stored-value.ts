import { chainStarting } from './chains'
import { shopNamed } from './shop'
import { isTopUpKey } from './top-up-words'

const TRANSIT = /티머니|tmoney|캐시비|cashbee|이즐|레일플러스|교통|기후동행|transit/
const LOCAL_CURRENCY =
  /지역화폐|사랑상품권|사랑카드|서울페이|동백전|인천이음|인천e음|대구로페이|온통대전|탐나는전|여민전|코나아이|local/
const WALLETS: readonly (readonly [name: string, pattern: RegExp])[] = [
  ['naver', /네이버|naver|npay/],
  ['kakao', /카카오|kakao/],
  ['toss', /토스|toss/],
  ['hana', /하나머니|트래블로그|hanamoney/],
  ['travel-wallet', /트래블월렛|travelwallet/],
  ['coupang', /쿠페이|쿠팡페이|coupay/],
  ['payco', /페이코|payco/],
  ['smile', /스마일(?:캐시|머니|페이)/],
  ['ssg', /ssg(?:머니|페이|money|pay)/],
  ['daangn', /당근(?:머니|페이)/],
]

function walletOf(key: string): string | undefined {
  return WALLETS.find(([, pattern]) => pattern.test(key))?.[0]
}

export function isTopUpName(name: string): boolean {
  return isTopUpKey(shopNamed(name).key)
}

/** Money moved into a wallet, whose own alerts then say what it bought. */
export function isWalletCharge(name: string): boolean {
  const { key } = shopNamed(name)
  return isTopUpKey(key) && !TRANSIT.test(key) && walletOf(key) !== undefined
}

/**
 * The kind of stored value that a name speaks of, be it a payee, an alert's card or the user's
 * name for a card: `transit`, `local`, a wallet, or the key of a chain that sells its own card.
 */
export function storedValueOf(name: string): string | undefined {
  const { key, words } = shopNamed(name)
  if (TRANSIT.test(key)) return 'transit'
  if (/온누리|onnuri/.test(key)) return 'onnuri'
  if (LOCAL_CURRENCY.test(key)) return 'local'
  return walletOf(key) ?? chainStarting(words, false)?.chain.key
}
