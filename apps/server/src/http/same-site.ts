import type { HonoRequest, MiddlewareHandler } from 'hono'

/** Only a browser sends these headers. It leaves out the first on plain HTTP. */
function isFromOtherSite(request: HonoRequest): boolean {
  const site = request.header('Sec-Fetch-Site')
  if (site !== undefined) return site !== 'same-origin' && site !== 'none'
  const origin = request.header('Origin')
  return origin !== undefined && origin.replace(/^https?:\/\//, '') !== request.header('Host')
}

/** A form on another site can post without asking first, and creating or joining needs no token. */
export const sameSiteOnly: MiddlewareHandler = async (c, next) => {
  if (c.req.method !== 'POST' || !isFromOtherSite(c.req)) return next()
  const error = 'A page on another site cannot call this server'
  return c.json({ error, reason: 'invalid', refused: [] }, 403)
}
