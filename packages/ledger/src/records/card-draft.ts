import { MAX_ALERT_LENGTH } from '@payday/card-alerts'
import { z } from 'zod'
import { amountOrZeroSchema, derivedIdSchema, idSchema, momentSchema } from './fields'
import { labelSchema, transactionSchema } from './transaction'

export const MAX_PACKAGE_LENGTH = 255

export const cardDraftSchema = z.object({
  id: derivedIdSchema,
  sourcePackage: z.string().max(MAX_PACKAGE_LENGTH),
  /** The notification's title and text. */
  rawText: z.string().max(MAX_ALERT_LENGTH),
  cardLabel: labelSchema,
  amount: amountOrZeroSchema,
  merchant: labelSchema,
  postedAt: momentSchema,
  status: z.enum(['pending', 'registered', 'dismissed']),
  isCancel: z.boolean(),
  /** The payment's own time, when the alert states one. */
  occurredAt: momentSchema.optional(),
  installments: transactionSchema.shape.installments,
  /** The card's total or the account's balance after the payment. */
  runningTotal: z.number().optional(),
  /** Like `USD 12.50`. */
  foreignAmount: labelSchema.optional(),
  /** On a second alert of one payment, which is never shown as a draft: the draft that stands for it. */
  duplicateOf: derivedIdSchema.optional(),
  /** The category that the user chose on the draft. */
  categoryId: idSchema.optional(),
  /** On a cancel: the transaction that the user chose as its purchase, or null for none. */
  purchaseId: derivedIdSchema.nullable().optional(),
  /** The user said that it is not the payment of a recurring item. */
  isNoBill: z.boolean().optional(),
})

export type CardDraft = z.infer<typeof cardDraftSchema>
