import { MAX_LEDGER_RECORDS } from '@payday/sharing'
import { z } from 'zod'

function wholeNumber(name: string, max: number): z.ZodType<number, string> {
  const error = `${name} must be a whole number from 0 to ${max}`
  return z.string().regex(/^\d+$/, error).transform(Number).pipe(z.number().max(max, error))
}

const settingsSchema = z.object({
  PORT: wholeNumber('PORT', 65_535).default(8081),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z.string().default('./data'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'DATABASE_URL must start with postgres://')
    .optional(),
  WEB_DIR: z.string().optional(),
  /** How many proxies of the host's own stand in front of the server. */
  PROXY_HOPS: wholeNumber('PROXY_HOPS', 9).default(0),
  MAX_LEDGERS: wholeNumber('MAX_LEDGERS', 1_000_000).default(1000),
  /** For all ledgers together. The database's own pages can add up to as much again. */
  MAX_MEGABYTES: wholeNumber('MAX_MEGABYTES', 100_000_000).default(1000),
  MAX_RECORDS: wholeNumber('MAX_RECORDS', 1_000_000).default(MAX_LEDGER_RECORDS),
})

export type ServerSettings = z.infer<typeof settingsSchema>

/** An empty variable counts as one that is not set. */
export function readSettings(environment: NodeJS.ProcessEnv): ServerSettings {
  const given = Object.fromEntries(Object.entries(environment).filter(([, value]) => value))
  const { success, data, error } = settingsSchema.safeParse(given)
  if (!success) throw new Error(error.issues.map(({ message }) => message).join('; '))
  return data
}
