import type { HttpBindings } from '@hono/node-server'
import { SharingFailure, type FailureReason } from '@payday/sharing'
import type { Context } from 'hono'
import { routePath } from 'hono/route'
import type { ContentfulStatusCode } from 'hono/utils/http-status'
import { logFault } from '../log'
import { OverAllowance } from './allowance'

const STATUS_OF: Record<FailureReason, ContentfulStatusCode> = {
  invalid: 400,
  notMember: 401,
  codeNotFound: 404,
  tooLarge: 413,
  tooOften: 429,
  unreachable: 503,
}

/** Anything but a `SharingFailure` is the server's own fault: it is logged, and its words stay here. */
export function answerFailure(error: Error, c: Context): Response {
  if (!(error instanceof SharingFailure)) {
    // A body that its sender gave up on is no fault of the server's.
    if (error !== (c.env as HttpBindings).incoming.errored)
      logFault(`${c.req.method} ${routePath(c)}`, error)
    return answerFailure(new SharingFailure('unreachable', 'The sharing server has a fault'), c)
  }
  const { message, reason, refused } = error
  if (error instanceof OverAllowance) c.header('Retry-After', String(error.waitSeconds))
  if (reason === 'notMember') c.header('WWW-Authenticate', 'Bearer')
  return c.json({ error: message, reason, refused }, STATUS_OF[reason])
}
