/** Each entry is the usual name, then the other spellings. */
export const GATEWAYS = `
네이버페이|네이버파이낸셜|naverpay|naverfinancial|npay|n페이, 카카오페이|kakaopay
토스페이|토스페이먼츠|비바리퍼블리카|tosspay|tosspayments, 페이코|payco|엔에이치엔페이코|nhn페이코
KG이니시스|케이지이니시스|이니시스|inicis|kginicis, KG모빌리언스|케이지모빌리언스|모빌리언스
NHN KCP|엔에이치엔케이씨피|kcp|케이씨피|한국사이버결제|nhn한국사이버결제|엔에이치엔한국사이버결제
나이스페이|나이스페이먼츠|나이스정보통신|nicepay|nice페이먼츠|nice정보통신|nice결제대행
다날|danal, 스마트로|smartro, 한국정보통신|kicc, 헥토파이낸셜|세틀뱅크, 케이에스넷|ksnet
구글페이먼트코리아|구글페이먼트|googlepaymentkorea|googlepay, 결제대행|인터넷상거래|전자상거래|전자결제|전자지급결제대행
갤럭시아머니트리|갤럭시아컴즈, 페이레터, 키움페이|다우데이타, 웰컴페이먼츠, 코페이, 페이앱, 엑심베이|eximbay
올앳|케이지올앳, 섹타나인, 이노페이, 페이플, 한국결제네트웍스, 케이아이에스정보통신|kis정보통신
삼성페이|samsungpay, 애플페이|applepay, 제로페이, 스마일페이, SSG페이|ssgpay, 엘페이|lpay
KOCES|koces결제대행|한국신용카드결제, PayPal|페이팔, Alipay|알리페이
`

/** These are other words too, so a space alone does not part them from a shop. */
export const SHORT_GATEWAYS = `
나이스페이|nice|나이스, 토스페이|토스|toss, 구글페이먼트코리아|google|구글, 네이버페이|네이버|naver
카카오페이|카카오|kakao, Square|sq, Paddle|paddlenet, Stripe
`

/** What a gateway adds to its own name. */
export const GATEWAY_NOTES = `
일반, 빌링, 통신판매, 정기, 자동, 간편, 결제, 대행, 과금, 인증, 비인증, 온라인, 오프라인, 인터넷, 상거래, 전자
개인, 법인, 영세, 중소, kb, 국민, 신한, 쇼핑몰, 신용, 카드, 현장, 머니, 포인트, 송금, 대표, 주식회, 주식, 주, 유, pg, qr, inc, corp
`
