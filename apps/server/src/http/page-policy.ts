import { secureHeaders } from 'hono/secure-headers'

const SELF = "'self'"
const NONE = "'none'"

/** The page runs its own scripts alone, talks to its own server alone, and cannot be framed. */
export const pagePolicy = secureHeaders({
  contentSecurityPolicy: {
    defaultSrc: [SELF],
    // Skia, which draws the charts, is WebAssembly.
    scriptSrc: [SELF, "'wasm-unsafe-eval'"],
    // React Native for Web writes its styles into the page.
    styleSrc: [SELF, "'unsafe-inline'"],
    imgSrc: [SELF, 'data:', 'blob:'],
    objectSrc: [NONE],
    baseUri: [NONE],
    formAction: [NONE],
    frameAncestors: [NONE],
  },
  xFrameOptions: 'DENY',
  // That is for the proxy to say, which knows what else the host serves.
  strictTransportSecurity: false,
  // On plain HTTP, as on a home network, a browser only complains of these.
  crossOriginOpenerPolicy: false,
  originAgentCluster: false,
})
