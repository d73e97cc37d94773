import { z } from 'zod'
import { amountOrZeroSchema, idSchema, nameSchema } from './fields'
import { labelSchema } from './transaction'

export const VALUE_CARD_KINDS = ['transit', 'giftCard', 'storeCard'] as const

export const valueCardSchema = z.object({
  id: idSchema,
  name: nameSchema(100),
  kind: z.enum(VALUE_CARD_KINDS),
  openingBalance: amountOrZeroSchema,
  archived: z.boolean(),
  /** What its own alerts call it, once the user has said that they are its uses. */
  alertName: labelSchema.optional(),
})

export type ValueCard = z.infer<typeof valueCardSchema>
