/** Told the share of a large backup that is done. It is awaited, so that a screen can draw. */
export type OnProgress = (share: number) => Promise<void>

export const RECORDS_PER_STEP = 2500
