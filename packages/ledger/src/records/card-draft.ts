import { MAX_ALERT_LENGTH } from '@payday/card-alerts'
import { z } from 'zod'
import {
  amountOrZeroSchema,
  amountSchema,
  derivedIdSchema,
  idSchema,
  localDateSchema,
  momentSchema,
} from './fields'
import { labelSchema, transactionSchema } from './transaction'

export const MAX_PACKAGE_LENGTH = 255

const idsSchema = z.array(derivedIdSchema).optional()

/** One alert as it was read, and what has been decided of it. */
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
  /** A bank's plain withdrawal, which may be a transfer. */
  isDebit: z.boolean().optional(),
  /** The payment's own time, when the alert states one, or only its own date. */
  occurredAt: momentSchema.optional(),
  isDateOnly: z.boolean().optional(),
  installments: transactionSchema.shape.installments,
  isLumpSum: z.boolean().optional(),
  /** What is owed to the issuer, or the account's balance, after the payment. */
  runningTotal: z.number().optional(),
  totalKind: z.enum(['owed', 'balance']).optional(),
  /** Like `USD 12.50`. */
  foreignAmount: labelSchema.optional(),
  /** What a cancel says of its purchase. */
  purchaseDate: localDateSchema.optional(),
  isPartial: z.boolean().optional(),

  /** On a payment's further alerts, which are never shown as drafts: the draft that stands for them. */
  duplicateOf: derivedIdSchema.optional(),
  duplicateIds: idsSchema,
  /** The drafts that the user said are other payments. */
  apartFrom: idsSchema,
  /** The row that it became, or was tied to. */
  transactionId: derivedIdSchema.optional(),
  /** The cancels that were answered while this purchase had no row to come off. */
  cancelIds: idsSchema,
  /** The won that the user gave for such a cancel, when its alert has none. */
  enteredAmount: amountSchema.optional(),
  /** The category that it keeps, whatever its merchant learns meanwhile. */
  categoryId: idSchema.optional(),
  /** On a cancel: the purchase that the user chose for it, or null for none. */
  purchaseId: derivedIdSchema.nullable().optional(),
  /** The user said that it is not the payment of a recurring item. */
  isNoBill: z.boolean().optional(),
  /** The user has set aside what its running total leaves unexplained. */
  isGapIgnored: z.boolean().optional(),
})

export type CardDraft = z.infer<typeof cardDraftSchema>
