import { z } from 'zod'

/** The page's content policy forbids `eval`, and the browser reports even zod's test for it. */
export function obeyPagePolicy(): void {
  z.config({ jitless: true })
}
