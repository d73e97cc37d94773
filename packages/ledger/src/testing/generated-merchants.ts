import { starterId } from './test-ledger'

/** A trade's chains, the word that ends the names of its own shops, and its usual price. */
const TRADES: readonly [category: string, chains: string[], word: string, price: number][] = [
  ['Cafe', ['스타벅스', '메가커피', '투썸플레이스', 'Cafe Bloom'], '커피', 4500],
  ['Food', ['김밥천국', '맥도날드', '본죽', '교촌치킨'], '식당', 12_000],
  ['Groceries', ['GS25', 'CU', '이마트', '홈플러스'], '마트', 18_000],
  ['Transport', ['SK에너지', 'GS칼텍스'], '택시', 14_000],
  ['Shopping', ['올리브영', '다이소', '유니클로'], '상회', 30_000],
  ['Health', ['온누리약국'], '의원', 9000],
  ['Leisure', ['CGV', '교보문고'], '볼링장', 22_000],
]

const PLACES = '역삼 강남 홍대 판교 잠실 수원 부평 일산 서면 둔산 성수 마곡'.split(' ')
const SYLLABLES = '가나다라마바사아자하온솔별빛달샘'

export interface GeneratedMerchant {
  name: string
  categoryId: string
  price: number
}

const at = <Item>(items: ArrayLike<Item>, n: number): Item =>
  items[Math.floor(n) % items.length] as Item

/** A different merchant for each number. The first ones are branches of chains. */
export function generatedMerchant(n: number): GeneratedMerchant {
  const [category, chains, word, price] = at(TRADES, n)
  const turn = Math.floor(n / TRADES.length)
  const coined = [1, 16, 256].map((unit) => at(SYLLABLES, turn / unit)).join('')
  const name =
    turn < PLACES.length ? `${at(chains, turn)} ${at(PLACES, turn)}점` : `${coined}${word}`
  return { name, categoryId: starterId(category), price }
}
