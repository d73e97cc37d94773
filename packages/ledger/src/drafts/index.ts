export { byPayment, factsOf, MINUTE, minuteStated } from './alert-facts'
export {
  choosePurchase,
  dismissDrafts,
  fileDraft,
  markNotSpending,
  registerDraft,
  setApartFromBills,
  treatDraft,
  type Answer,
} from './commands'
export { paidAt, pendingDrafts, standsForPayment } from './draft'
export * from './drafts-in-order'
export * from './estimate'
export { clearsBoth } from './finish'
export * from './form'
export { canPullOut, pullOutAlert } from './grouping'
export * from './meaning'
export { paymentBehind } from './nearby'
export { keyOfOutcome, type DraftOutcome } from './outcome'
export { paymentOf, type Payment } from './payment'
export { purchaseChoices, purchasesForRefund } from './purchase-fit'
export { cancelsWhole, cardOfRow, isWaiting, reversedAmount, type Purchase } from './purchases'
export * from './receive-alerts'
export * from './register-all'
export * from './remembered-choices'
export { needsSorting, otherTreatments, takesCategory } from './sorting'
