import { z } from 'zod'
import { amountSchema, derivedIdSchema, idSchema, localDateSchema, sharedFields } from './fields'

export const budgetSchema = z.object({
  id: derivedIdSchema,
  /** Null for the overall budget. */
  categoryId: idSchema.nullable(),
  amount: amountSchema,
  ...sharedFields,
  /** The amounts before the latest, oldest first. Null is no budget. */
  earlier: z
    .array(z.object({ amount: amountSchema.nullable(), until: localDateSchema }))
    .readonly()
    .optional(),
  /** Only the earlier amounts hold: after them there is no budget. */
  hasEnded: z.boolean().optional(),
})

export type Budget = z.infer<typeof budgetSchema>
