import { CAFE_CHAINS, FOOD_CHAINS } from './eating-chains'
import { GROCERY_CHAINS, SHOPPING_CHAINS } from './shop-chains'
import { SERVICE_CHAINS } from './service-chains'

/**
 * Commas and line breaks part the entries. Each is a chain's usual name, then its other spellings
 * and its company's names, in lower case and without spaces.
 */
export const CHAINS = {
  Food: FOOD_CHAINS,
  Cafe: CAFE_CHAINS,
  Groceries: GROCERY_CHAINS,
  Shopping: SHOPPING_CHAINS,
  ...SERVICE_CHAINS,
}

/** These sell everything. */
export const MARKETPLACES = `
쿠팡|coupang|쿠페이|쿠팡페이, G마켓|지마켓|gmarket|이베이코리아, 11번가|십일번가|11st, 옥션|auction
SSG.COM|에스에스지닷컴|쓱닷컴|ssg닷컴, 롯데온|롯데on|lotteon, 네이버쇼핑|스마트스토어|네이버스마트스토어|네이버플러스스토어
톡딜|카카오쇼핑|카카오톡스토어, 토스쇼핑, 티몬, 위메프, 인터파크|interpark, 당근마켓|당근페이, 번개장터, 중고나라
AliExpress|알리익스프레스, Temu|테무, Amazon|아마존|amzn, eBay, Taobao|타오바오, Qoo10|큐텐
GS SHOP|gs홈쇼핑|지에스샵|gs샵, CJ온스타일|씨제이온스타일, 현대홈쇼핑|현대hmall|hmall, 롯데홈쇼핑|우리홈쇼핑, NS홈쇼핑|엔에스쇼핑
홈앤쇼핑, 공영홈쇼핑|공영쇼핑
`

/** These run or house other chains, whose names can follow their own. */
export const OWNERS = `
파리크라상, 비알코리아, 롯데쇼핑, 롯데지알에스, 지에스리테일, gs리테일, 씨제이푸드빌, cj푸드빌, 신세계푸드, 이랜드리테일, 이랜드이츠
롯데백화점, 신세계백화점, 현대백화점, 스타필드, 코레일유통
`
