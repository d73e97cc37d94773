import { z } from 'zod'
import { derivedIdSchema, idSchema, momentSchema } from './fields'

export const SHARED_COLLECTIONS = ['transactions', 'recurring', 'budgets', 'categories'] as const
export type SharedCollection = (typeof SHARED_COLLECTIONS)[number]

/** What was deleted outside a shared ledger stays on the phone. A skip is not a deletion. */
export function isPrivate(record: { deleted: boolean; authorId: string | null }): boolean {
  return record.deleted && record.authorId === null && !('skipped' in record && record.skipped)
}

/** A record that waits to be sent, and the stamp that it had when it was queued. */
export const queuedChangeSchema = z.object({
  collection: z.enum(SHARED_COLLECTIONS),
  id: derivedIdSchema,
  updatedAt: momentSchema,
  /** Why the server would not take it. It is held back until it is edited or tried again. */
  refusal: z.string().optional(),
})

export type QueuedChange = z.infer<typeof queuedChangeSchema>

/** A pulled record that this version of the app could not read. */
const unreadableSchema = z.object({ key: z.string(), name: z.string(), cause: z.string() })

export type Unreadable = z.infer<typeof unreadableSchema>

/** This phone's place in a shared ledger. The token is kept apart, in the secure store. */
export const membershipSchema = z.object({
  ledgerId: idSchema,
  memberId: idSchema,
  /** The ids that this phone had in the same ledger before it joined again. */
  formerMemberIds: z.array(idSchema),
  /** The server that issued the token, and the only one that it is sent to. */
  server: z.string(),
  cursor: z.int().min(0),
  /** Names one reading of the ledger from its start, so that the server can vouch for `cursor`. */
  readingId: idSchema.optional(),
  unreadable: z.array(unreadableSchema).optional(),
  /** Set when the phone joined with shared rows and no way to tell whose they were. */
  unmarkedBefore: momentSchema.optional(),
  /** The last code that this phone asked for, and its end by this phone's clock. */
  invite: z.object({ code: z.string(), expiresAt: momentSchema }).optional(),
})

export type Membership = z.infer<typeof membershipSchema>
