import type { Cell } from '../files/grid'
import type { RowKind } from './sheet'
import { byWord, wordOf } from './text'

const TYPES = byWord({
  expense:
    '지출 출금 소비 사용 결제 승인 일시불 할부 고정지출 변동지출 저축 exp expense expenses spending debit out saving',
  income: '수입 입금 소득 income credit in',
  refund: '환불 취소 승인취소 결제취소 부분취소 refund cancel',
  topUp: 'top-up',
  transfer:
    '이체 이체출금 이체입금 이체지출 이체수입 transfer transfer-out transfer-in transferout transferin',
  correction: '차액수입 차액지출 incomebalance expensebalance',
})

export function typeIn(cell: Cell | undefined): RowKind | 'transfer' | 'correction' | undefined {
  return TYPES.get(wordOf(cell).replace(/\.$/, ''))
}

export const CORRECTION_CATEGORY = /(?:잔액수정|modifiedbal\.?)$/

export const TOTAL = /^(?:\d*[월년]|총|grand|sub)?(?:합계|총계|소계|누계|총액|계|totals?|sum):?$/

/** Other ledgers' names for the starter categories. One that spans two starters, as 주거/통신 does, is not here. */
export const EXPENSE_STARTERS = byWord({
  Food: '식비 외식 외식비 식사 음식 dining meals restaurants eatingout',
  Cafe: '카페 커피 카페/간식 커피/간식 coffee',
  Groceries: '마트/편의점 마트 장보기 식료품 식재료 grocery',
  Transport: '교통 교통비 교통/차량 transportation',
  Housing: '주거 주거비 월세 rent',
  Shopping: '쇼핑 온라인쇼핑',
  'Phone & utilities': '통신 통신비 공과금 utilities phone',
  Health: '건강 의료 의료비 의료/건강 병원 병원비 medical',
  Leisure: '문화생활 문화 문화/여가 여가 취미 culture entertainment',
  Subscriptions: '구독 구독료 subscription',
  'Gifts & occasions': '경조사 경조사비 경조사/회비 경조/선물 선물 gift gifts',
  Education: '교육 교육비 교육/학습',
  Insurance: '보험 보험료',
  Savings: '저축 적금',
})

export const INCOME_STARTERS = byWord({
  Salary: '월급 급여 salary',
  Bonus: '상여 상여금 보너스 bonus',
  'Other income': '기타수입 부수입 otherincome',
})
