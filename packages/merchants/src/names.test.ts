import { describe, expect, test } from 'vitest'
import { chainKey, chainName, isGateway, nameLikeness, shopOf } from '.'

describe('gateways', () => {
  test.each([
    '네이버페이',
    '네이버파이낸셜(주)',
    '네이버파이낸',
    '(주)카카오페이',
    '토스페이먼츠',
    '(주) 비바리퍼블리카',
    '(주)케이지이니시스',
    '(주)케이지이니',
    '(주)이니시스(빌링_일반)',
    '엔에이치엔케이씨피',
    'NHN KCP',
    'NHNKCP',
    'NICE_통신판매',
    '나이스정보통신',
    '다날',
    '스마트로',
    '한국정보통신',
    '헥토파이낸셜',
    '구글페이먼트코리아',
    '결제대행2_4',
    'Naver Pay',
    '토스페이먼츠 주식회사',
    'KCP(자동과금)',
    '카카오페이_KCP',
  ])('%s names no shop', (name) => {
    expect([isGateway(name), shopOf(name)]).toEqual([true, name])
  })

  test.each([
    ['CGV_카카오페이', 'CGV'],
    ['KCP - 느린상점', '느린상점'],
    ['네이버페이(느린상점)', '느린상점'],
    ['느린상점(네이버페이)', '느린상점'],
    ['(주)느린상점_나이스페이', '(주)느린상점'],
    ['카카오페이 느린 상점', '느린 상점'],
    ['PAYPAL *STEAM GAMES', 'STEAM GAMES'],
    ['GOOGLE *YouTubePremium', 'YouTubePremium'],
  ])('the shop in %s is %s', (name, shop) => {
    expect([isGateway(name), shopOf(name)]).toEqual([false, shop])
  })

  test.each([
    '나이스 마트',
    '다날분식',
    '네이버페이충전',
    '네이버페이 충전',
    '이삭토스트',
    'Google One',
    '카카오T 택시',
    '',
  ])('"%s" is no gateway', (name) => expect([isGateway(name), shopOf(name)]).toEqual([false, name]))
})

describe('chains', () => {
  test.each([
    [
      '스타벅스',
      [
        '스타벅스 역삼점',
        '스타벅스 강남R점',
        '스타벅스코리',
        'STARBUCKS #1042',
        '스타벅스 서울대병원',
      ],
    ],
    ['CU', ['씨유', '씨유(CU)', '씨유(CU) 망원점', 'CU망원점', '씨유망원한강점']],
    ['GS25', ['지에스25', '지에스25(GS25)', 'GS25 S역삼역점']],
    ['메가커피', ['메가엠지씨커피', '메가MGC커피 선릉점', '메가엠지씨커']],
    ['CGV', ['CGV_카카오페이', 'CGV 용산']],
    [
      '느린커피',
      [
        '느린커피 행복타운점',
        '느린커피역삼점',
        '느린커피(주엽점)',
        '느린커피 본점',
        '느린커피 역삼 2호점',
      ],
    ],
    ['Cafe Bloom', ['Cafe Bloom Yeoksam']],
  ])('%s is one merchant', (chain, names) => {
    expect(names.map(chainName)).toEqual(names.map(() => chain))
    expect(new Set([chain, ...names].map(chainKey)).size).toBe(1)
  })

  test.each([
    ['서울 약국', '서울 반점'],
    ['서울 역삼점', '서울 강남점'],
    ['현대약국', '현대식당'],
    ['행복 서점', '행복 주점'],
    ['쿠팡', '쿠팡이츠'],
    ['주식회사 쿠팡', '주식회사 쿠팡이츠'],
    ['KT', 'KTX 승차권'],
    ['이마트', '이마트24'],
    ['이마트', '이마트약국'],
    ['CU', 'CUCKOO'],
    ['스타벅스', '스타벅스카드충전'],
    ['스타벅스', '스타벅스 카드충'],
    ['APPLE', 'APPLE STORE R692'],
    ['APPLE', 'APPLEBEES'],
    ['애플', '애플치과'],
    ['카페 역삼점', '카페 강남점'],
    ['김민수', '김민수치과'],
    ['행복', '행복 약국'],
  ])('%s and %s are two', (a, b) => {
    expect(chainKey(a)).not.toBe(chainKey(b))
    expect(nameLikeness(a, b)).toBeUndefined()
  })
})

test.each([
  ['(주)느린 커피', '느린커피', 'same'],
  ['CGV_카카오페이', 'ＣＧＶ', 'same'],
  ['🍜', '🍜', 'same'],
  ['할머니손칼국', '할머니손칼국수', 'cut'],
  ['스타벅스 역', '스타벅스 역삼점', 'cut'],
  ['(주)느린상점', '(주)느린상점협동조합', 'cut'],
  ['넷플릭스', 'NETFLIX.COM', 'chain'],
  ['Netflix', 'NETFLIX.COM LOS GATOS', 'chain'],
  ['OPENAI *CHATGPT', 'ChatGPT', 'chain'],
  ['스타벅스', '스타벅스 역삼점', 'chain'],
  ['스타벅스코리', '스타벅스 역삼점', 'chain'],
  ['씨유(CU) 망원점', 'CU 망원점', 'chain'],
  ['Cafe Bloom', 'Cafe Bloom Yeoksam', 'chain'],
  ['Cafe Bloom', 'Cafe Bloom Riverside', 'chain'],
  ['네이버페이', '네이버파이낸셜(주)', 'chain'],
  ['스타벅스 역삼점', '스타벅스 선릉점', undefined],
  ['느린커피 역삼점', '느린커피 선릉점', undefined],
  ['', '', undefined],
])('%s beside %s: %s', (a, b, likeness) => {
  expect([nameLikeness(a, b), nameLikeness(b, a)]).toEqual([likeness, likeness])
})
