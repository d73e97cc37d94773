import { WEEKEND_RULES } from '@payday/calendar'
import { z } from 'zod'
import { dayOfMonthSchema, idSchema, localDateSchema, momentSchema } from './fields'

export const SCHEMA_VERSION = 1

export const THEMES = ['system', 'light', 'dark'] as const

export const settingsSchema = z.object({
  paydayDay: dayOfMonthSchema,
  paydayWeekendRule: z.enum(WEEKEND_RULES),
  /** Whether Korean public holidays count as weekends. */
  holidays: z.boolean().default(false),
  theme: z.enum(THEMES),
  notificationAccessAsked: z.boolean(),
  /** Whether the last instalment purchase that the user chose for was spread. */
  spreadsInstallments: z.boolean().optional(),
  lastBackupAt: momentSchema.optional(),
  /** The day on which Home's offer of a backup was last dismissed. */
  backupDeclinedOn: localDateSchema.optional(),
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
