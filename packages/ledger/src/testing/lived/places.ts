/** A shop, what it sells, and the least and the most that a visit costs. */
type Shop = readonly [name: string, category: string, least: number, most: number]

/** A shop that is listed twice is visited twice as often. Several share a word, or a price. */
export const SHOPS: readonly Shop[] = [
  ['스타벅스 역삼점', 'Cafe', 4500, 4700],
  ['스타벅스 강남R점', 'Cafe', 4500, 9000],
  ['메가커피 선릉점', 'Cafe', 2000, 2000],
  ['메가커피 선릉점', 'Cafe', 2000, 2000],
  ['느린커피', 'Cafe', 4500, 4500],
  ['초록식당', 'Food', 9000, 9000],
  ['초록식당', 'Food', 9000, 27_000],
  ['김밥천국 역삼점', 'Food', 4500, 12_000],
  ['서울국밥', 'Food', 10_000, 10_000],
  ['쿠팡이츠', 'Food', 15_000, 35_000],
  ['GS25 역삼점', 'Groceries', 1200, 9000],
  ['GS25 선릉역점', 'Groceries', 1200, 9000],
  ['이마트 성수점', 'Groceries', 20_000, 120_000],
  ['서울약국', 'Health', 3000, 15_000],
  ['다이소 강남점', 'Shopping', 1000, 20_000],
  ['KTX 승차권', 'Transport', 47_500, 59_800],
  ['CGV 강남', 'Leisure', 15_000, 30_000],
]

export const ONLINE_SHOPS: readonly Shop[] = [
  ['올리브영', 'Shopping', 12_000, 60_000],
  ['달빛서점', 'Education', 12_000, 45_000],
  ['무신사', 'Shopping', 25_000, 140_000],
]

export const GATEWAYS = ['네이버파이낸셜', '(주)케이지이니시스']
export const MARKETPLACE = '쿠팡'
export const MARKETPLACE_CATEGORIES = ['Shopping', 'Groceries', 'Health']
export const FRIENDS = ['김민준', '박서연']

export const STORE_CARD = { id: 'store', name: '스타벅스 카드', topUp: '스타벅스카드충전' }
export const LOCAL_CARD = { id: 'local', name: '경기지역화폐', topUp: '경기지역화폐' }

/** Recurring items: what the user calls each, and what its alert does. */
export const BILLS = [
  { name: 'KT', merchant: 'KT', amount: 55_000, category: 'Phone & utilities', means: 'kb' },
  { name: 'Netflix', merchant: '넷플릭스', amount: 13_500, category: 'Subscriptions', means: 'kb' },
  { name: 'Tving', merchant: '티빙', amount: 13_500, category: 'Subscriptions', means: 'shinhan' },
  { name: 'Rent', merchant: '이정훈', amount: 650_000, category: 'Housing', means: 'bank' },
  { name: 'Savings', merchant: '우리적금', amount: 700_000, category: 'Savings', means: 'bank' },
  {
    name: 'ChatGPT',
    merchant: 'OPENAI *CHATGPT',
    amount: 29_000,
    category: 'Subscriptions',
    means: 'shinhan',
    foreign: 'USD 20.00',
  },
] as const
