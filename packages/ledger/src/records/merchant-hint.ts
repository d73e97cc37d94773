import { z } from 'zod'
import { idSchema } from './fields'

export const MAX_MERCHANT_ITEMS = 20
export const REMEMBERED_PAYMENTS = 5

/** What the user has made of a merchant's alerts. */
export const treatmentSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.enum(['spending', 'notSpending']) }),
  z.object({ kind: z.enum(['topUp', 'use']), valueCardId: idSchema }),
])

export type Treatment = z.infer<typeof treatmentSchema>

export const merchantHintSchema = z.object({
  merchant: z.string().min(1).max(200),
  /** The category last used. Uncategorized stands in for none. */
  categoryId: idSchema,
  /** The categories of the payments before the last, latest first. */
  earlierCategoryIds: z
    .array(idSchema)
    .max(REMEMBERED_PAYMENTS - 1)
    .optional(),
  treatment: treatmentSchema.optional(),
  /** The recurring items that this merchant charges for, latest first. */
  recurringIds: z.array(idSchema).max(MAX_MERCHANT_ITEMS).optional(),
})

export type MerchantHint = z.infer<typeof merchantHintSchema>
