// The Android listener searches `title + "\n" + text` for these before it stores anything, so each
// is valid in Java and in JavaScript with no flags.

const MONEY =
  '[0-9만천] ?(?:원|달러|엔|유로|won|[A-Z]{3})|[0-9][,.][0-9]{2}|(?:[A-Z]{3}|[₩￦$€¥£]|출금| -)[^0-9]?[0-9]|[０-９]'

const PAYMENT_WORD =
  '승인|결제|출금|환불|납부|(?:이용|사용|거래) ?내역|(?:카드|매출) ?(?:사용|이용|취소)|[Pp]ayment|[Pp]urchase|[Rr]efund'

const ISSUER_MARK = [
  'Web발신|승인|일시불|누적|잔액|후불|가맹점|출금|(?:부분|매출|카드 ?)취소|[0-9]/[0-9]{2}[ ,][0-9]{2}:[0-9]{2}',
  // A masked name or number, or full-width digits
  '[가-힣0-9][*][가-힣0-9*]|[*][0-9]{4}|[０-９]{2}',
  // An issuer that closes a title or a header, or stands before its card's digits
  '(?:카드|체크|페이|뱅크|은행|영수증|화폐|상품권|토스|월렛|Card|Pay|PAYCO|페이코)(?:취소)?(?:\\]|\\n| ?[(]?[0-9][0-9*]{3})',
].join('|')

/** From any app: a sum of money or a payment word. */
export const PAYMENT_HINT = `${MONEY}|${PAYMENT_WORD}`

/** From a messaging app: a sum of money and a mark of an issuer. Each half scans the text once. */
export const MESSAGE_HINT = `^(?=[\\s\\S]*?(?:${MONEY}))(?=[\\s\\S]*?(?:${ISSUER_MARK}))`
