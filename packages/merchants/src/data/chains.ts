/** Each entry is a chain's usual name, then its other spellings in lower case, without spaces. */
export const CHAINS = {
  Food: `쿠팡이츠|coupangeats, 배달의민족|배민|우아한형제들`,
  Cafe: `스타벅스|starbucks, 메가커피|메가엠지씨커피|메가mgc커피`,
  Groceries: `CU|씨유, GS25|지에스25, 이마트, 이마트24`,
  Transport: `코레일|ktx|한국철도공사`,
  Shopping: `올리브영|씨제이올리브영|cj올리브영, 다이소|아성다이소, Apple Store|애플스토어`,
  'Phone & utilities': `KT|케이티, LG유플러스|엘지유플러스|lgu, SK텔레콤|에스케이텔레콤|skt`,
  Leisure: `CGV|씨지브이`,
  Subscriptions: `넷플릭스|netflix, 티빙|tving, ChatGPT|openai|챗gpt|챗지피티, Apple|애플`,
}

/** These sell everything. */
export const MARKETPLACES = `쿠팡|coupang, G마켓|지마켓|gmarket, 11번가|십일번가`
