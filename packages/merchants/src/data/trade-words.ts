/** Words that say what a shop sells. One that starts with a dash counts only at a name's end. */
export const TRADE_WORDS = {
  Food: `식당, 국밥, 치킨, 김밥`,
  Cafe: `커피, 카페, cafe, coffee`,
  Groceries: `마트, 편의점`,
  Transport: `주유소, 택시, 개인택`,
  Housing: `관리비, 월세`,
  Shopping: `백화점`,
  'Phone & utilities': `도시가스`,
  Health: `약국, 병원, 의원`,
  Leisure: `시네마, pc방`,
  Subscriptions: `구독`,
  'Gifts & occasions': `꽃집`,
  Education: `학원, 서점`,
  Insurance: `보험`,
  Savings: `적금, 청약`,
}
