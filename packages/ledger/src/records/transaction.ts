import { z } from 'zod'
import {
  amountOrZeroSchema,
  amountSchema,
  derivedIdSchema,
  idSchema,
  localDateSchema,
  METHODS,
  momentSchema,
  sharedFields,
} from './fields'

export const MAX_MEMO_LENGTH = 200
export const MAX_ALERT_KEYS = 4
export const MAX_SPLIT_COUNT = 999
export const SHARE_TOO_LARGE = 'My share cannot be more than the amount'

export const TRANSACTION_TYPES = ['expense', 'income', 'cardTopUp'] as const
export type TransactionKind = (typeof TRANSACTION_TYPES)[number]

export const memoSchema = z
  .string()
  .max(MAX_MEMO_LENGTH, `A memo can be ${MAX_MEMO_LENGTH} characters at most`)

/** A name that comes from an alert or a file. */
export const labelSchema = z.string().max(MAX_MEMO_LENGTH)

export const transactionSchema = z
  .object({
    id: derivedIdSchema,
    type: z.enum(TRANSACTION_TYPES),
    amount: amountSchema,
    occurredAt: momentSchema,
    categoryId: idSchema.nullable(),
    method: z.enum(METHODS),
    valueCardId: idSchema.nullable(),
    memo: memoSchema,
    splitCount: z.int().min(1).max(MAX_SPLIT_COUNT),
    myShare: amountOrZeroSchema,
    settlementStatus: z.enum(['none', 'pending', 'settled']),
    recurringId: idSchema.nullable(),
    draftId: derivedIdSchema.nullable(),
    createdAt: momentSchema,
    ...sharedFields,
    /** The shop and the card, as an alert or an imported file named them. The memo is the user's own. */
    merchant: labelSchema.optional(),
    card: labelSchema.optional(),
    /** What its other alerts called the shop, such as a gateway's name. A cancel may use any of them. */
    otherNames: z.array(labelSchema).max(MAX_ALERT_KEYS).optional(),
    /** The won that its alert stated, whatever the amount has been edited to. */
    alertAmount: amountSchema.optional(),
    /** Like `USD 12.50`. */
    foreignAmount: labelSchema.optional(),
    /** The months of an instalment purchase. It counts whole unless it is spread over them. */
    installments: z.int().min(2).max(999).optional(),
    isSpread: z.boolean().optional(),
    /** On a refund: the purchase that it reverses, and when the cancel happened. */
    refundOf: derivedIdSchema.optional(),
    cancelledAt: momentSchema.optional(),
    /** On a refund's tombstone: its purchase was deleted or left it no room. It comes back if that changes. */
    wentWithPurchase: z.boolean().optional(),
    /** On a refund that was cut down because two phones over-refunded its purchase: what it was. */
    uncutAmount: amountSchema.optional(),
    /** On a recurring item's transaction: the due date that it answers. */
    recordedFor: localDateSchema.optional(),
    occurrenceId: derivedIdSchema.optional(),
    /** The item's own amount for that date. Any other amount came from a person or an alert. */
    itemAmount: amountSchema.optional(),
    /** What its alerts say of the payment, in a form that is the same on every phone. */
    alertKeys: z.array(labelSchema).max(MAX_ALERT_KEYS).optional(),
    /** On the tombstone of a payment that two phones recorded: the row that stands for both. */
    mergedInto: derivedIdSchema.optional(),
    /** On that row: those merged into it. Whoever deletes it with one listed has seen that one. */
    twinIds: z.array(derivedIdSchema).optional(),
    /** Marks the tombstone of a skipped occurrence. */
    skipped: z.boolean().optional(),
  })
  .refine(({ amount, myShare }) => myShare <= amount, { path: ['myShare'], error: SHARE_TOO_LARGE })

export type Transaction = z.infer<typeof transactionSchema>
