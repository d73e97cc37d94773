import { WEEKEND_RULES } from '@payday/calendar'
import { z } from 'zod'
import {
  amountSchema,
  clockTimeSchema,
  dayOfMonthSchema,
  derivedIdSchema,
  idSchema,
  localDateSchema,
  METHODS,
  nameSchema,
  sharedFields,
} from './fields'
import { TRANSACTION_TYPES } from './transaction'

export const FREQUENCIES = ['monthly', 'weekly'] as const
export type Frequency = (typeof FREQUENCIES)[number]

export const MAX_EARLIER_TERMS = 60

/** What an item costs and when. An edit of these holds from its day, and leaves the past alone. */
export const termsSchema = z.object({
  amount: amountSchema,
  frequency: z.enum(FREQUENCIES),
  dayOfMonth: dayOfMonthSchema,
  weekday: z.int().min(1).max(7),
  weekendRule: z.enum(WEEKEND_RULES),
  startDate: localDateSchema,
  endDate: localDateSchema.nullable(),
  active: z.boolean(),
})

export type Terms = z.infer<typeof termsSchema>

export const recurringSchema = z.object({
  id: idSchema,
  name: nameSchema(100),
  type: z.enum(TRANSACTION_TYPES),
  categoryId: idSchema.nullable(),
  method: z.enum(METHODS),
  ...termsSchema.shape,
  remindAt: clockTimeSchema,
  lastRecordedFor: localDateSchema.nullable(),
  ...sharedFields,
  /** Its terms before the present ones, oldest first. Until the day it was made, it was off. */
  earlier: z
    .array(termsSchema.extend({ until: localDateSchema }))
    .max(MAX_EARLIER_TERMS)
    .optional(),
  /** The last date that another program recorded. There may be no transaction for it here. */
  recordedElsewhere: z
    .object({ occurrenceId: derivedIdSchema.nullable(), due: localDateSchema })
    .optional(),
})

export type Recurring = z.infer<typeof recurringSchema>
