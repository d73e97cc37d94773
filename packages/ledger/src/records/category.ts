import emojiRegex from 'emoji-regex'
import { z } from 'zod'
import { idSchema, nameSchema, sharedFields } from './fields'

const ONE_EMOJI = new RegExp(`^(?:${emojiRegex().source})$`)

export const CATEGORY_KINDS = ['expense', 'income'] as const
export type CategoryKind = (typeof CATEGORY_KINDS)[number]

export const categorySchema = z.object({
  id: idSchema,
  emoji: z.string().trim().max(32, 'Enter one emoji').regex(ONE_EMOJI, 'Enter one emoji'),
  name: nameSchema(20),
  kind: z.enum(CATEGORY_KINDS),
  sortOrder: z.int(),
  archived: z.boolean(),
  /** Its place in the chart palette, given once so that it keeps its colour. */
  colorSlot: z.int().min(0).optional(),
  /** Money put into it is Saved, and is not Expense. */
  isSavings: z.boolean().optional(),
  ...sharedFields,
})

export type Category = z.infer<typeof categorySchema>
