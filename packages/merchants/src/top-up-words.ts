/** A cut can leave `충`, or only the `카드` before it. */
const TOP_UP =
  /충전|(?:카드|머니|페이|자동)충$|.카드$|머니선|선불|상품권|지역화폐|기프트카드|topup|reload/
/** Cars are charged too, and a card's own fees and bills end in its name. */
const NO_TOP_UP =
  /충전소|충전기|전기차|lpg|가스충|수소|차지비|^(?:신한|삼성|현대|롯데|우리|하나|kb|국민|kb국민|비씨|bc|농협|nh농협)카드$/

/** Whether a name, as `keyOf` gives it, speaks of putting money on a card or in a wallet. */
export function isTopUpKey(key: string): boolean {
  return TOP_UP.test(key) && !NO_TOP_UP.test(key)
}
