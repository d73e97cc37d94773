import { daysBetween, MAX_PAYDAY_MOVE, WEEKEND_RULES } from '@payday/calendar'
import { z } from 'zod'
import {
  dayOfMonthSchema,
  derivedIdSchema,
  idSchema,
  localDateSchema,
  momentSchema,
} from './fields'
import { SCHEMA_VERSION } from './schema-version'

export const THEMES = ['system', 'light', 'dark'] as const

const earlierPaydaySchema = z.object({
  day: dayOfMonthSchema,
  weekendRule: z.enum(WEEKEND_RULES),
  holidays: z.boolean(),
  until: localDateSchema,
})

const movedPaydaySchema = z
  .object({
    from: localDateSchema,
    /** Null while the income that moved it is deleted, or is no longer early. */
    to: localDateSchema.nullable(),
    /** The income that moved it. A payday that was moved by hand has none. */
    transactionId: derivedIdSchema.optional(),
  })
  .refine(({ from, to }) => Math.abs(daysBetween(from, to ?? from)) <= MAX_PAYDAY_MOVE, {
    error: `A payday can move by ${MAX_PAYDAY_MOVE} days at most`,
  })

export type MovedPayday = z.infer<typeof movedPaydaySchema>

export const settingsSchema = z.object({
  paydayDay: dayOfMonthSchema,
  paydayWeekendRule: z.enum(WEEKEND_RULES),
  /** Whether Korean public holidays count as weekends. */
  holidays: z.boolean().default(false),
  /** What the three fields above were before, oldest first. */
  earlierPaydays: z.array(earlierPaydaySchema).readonly().optional(),
  movedPaydays: z.array(movedPaydaySchema).readonly().optional(),
  /** What the holiday switch was before, for recurring items, which follow it from the day it is flipped. */
  earlierHolidays: z
    .array(z.object({ holidays: z.boolean(), until: localDateSchema }))
    .readonly()
    .optional(),
  theme: z.enum(THEMES),
  notificationAccessAsked: z.boolean(),
  /** Whether the last instalment purchase that the user chose for was spread. */
  spreadsInstallments: z.boolean().optional(),
  /** For each issuer, how many of its unexplained totals in a row were ignored. */
  ignoredGaps: z.array(z.object({ issuer: z.string().max(200), times: z.int().min(1) })).optional(),
  lastBackupAt: momentSchema.optional(),
  /** The day on which Home's offer of a backup was last dismissed. */
  backupDeclinedOn: localDateSchema.optional(),
  /** The ids that this ledger's owner has had as a member. A backup carries them to a new phone. */
  memberIds: z.array(idSchema).optional(),
  sharedLedgerId: idSchema.nullable().default(null),
  schemaVersion: z.int().default(SCHEMA_VERSION),
})

export type Settings = z.infer<typeof settingsSchema>

export const paydaySettingsSchema = settingsSchema.pick({
  paydayDay: true,
  paydayWeekendRule: true,
  holidays: true,
})

export type PaydaySettings = z.infer<typeof paydaySettingsSchema>
