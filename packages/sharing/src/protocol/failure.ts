import { z } from 'zod'

const FAILURE_REASONS = [
  /** No answer in time, or none from a sharing server. */
  'unreachable',
  'codeNotFound',
  /** The member token is lost or no longer works. */
  'notMember',
  'invalid',
  'tooLarge',
  'tooOften',
] as const

export type FailureReason = (typeof FAILURE_REASONS)[number]

const refusedChangeSchema = z.object({ index: z.int(), cause: z.string() })

/** A change that kept its push from being stored, by its place in that push. */
export type RefusedChange = z.infer<typeof refusedChangeSchema>

/** The body of every answer that is not a success. */
export const failureBodySchema = z.object({
  error: z.string(),
  reason: z.enum(FAILURE_REASONS),
  refused: z.array(refusedChangeSchema).default([]),
})

/** A call that did not succeed. The message is for the user. */
export class SharingFailure extends Error {
  constructor(
    readonly reason: FailureReason,
    message: string,
    readonly refused: readonly RefusedChange[] = [],
  ) {
    super(message)
  }
}

export function codeNotFound(): SharingFailure {
  return new SharingFailure('codeNotFound', 'Code not found')
}

export function notMember(): SharingFailure {
  return new SharingFailure('notMember', 'This device is no longer a member of the shared ledger')
}

export function unreachable(): SharingFailure {
  return new SharingFailure('unreachable', 'The sharing server did not answer')
}

export function isLockout(error: unknown): boolean {
  return error instanceof SharingFailure && error.reason === 'notMember'
}
