const DAY_SECONDS = 86_400
const CLOCK =
  /^(오전|오후|am|pm)?\s*(\d{1,2})\s*[:시]\s*(\d{1,2})(?:\s*[:분]\s*(\d{1,2})(?:\.\d+)?)?[분초]?\s*(am|pm)?$/

export const twoDigits = (n: number): string => (n < 10 ? `0${n}` : String(n))

/** The whole seconds in a number of days, which is how a spreadsheet stores a time. */
export function splitSerial(days: number): { day: number; seconds: number } {
  const all = Math.round(days * DAY_SECONDS)
  return { day: Math.floor(all / DAY_SECONDS), seconds: all % DAY_SECONDS }
}

/** `HH:mm:ss`. */
export function clockOf(seconds: number): string {
  const minutes = Math.floor(seconds / 60)
  return `${twoDigits(Math.floor(minutes / 60))}:${twoDigits(minutes % 60)}:${twoDigits(seconds % 60)}`
}

/** The seconds after midnight of a time like `17:53:46` or `오후 5:53`, given in lower case. */
export function secondsIn(text: string): number | undefined {
  if (/^0?\.\d+$/.test(text)) return splitSerial(Number(text)).seconds
  const [, before, hour, minute, second = 0, after] = CLOCK.exec(text) ?? []
  const [hours, minutes, seconds] = [Number(hour), Number(minute), Number(second)]
  if (!(hours < 24 && minutes < 60 && seconds < 60)) return undefined
  const half = before ?? after
  const afterNoon = half === 'pm' || half === '오후' ? 12 : 0
  return (half ? (hours % 12) + afterNoon : hours) * 3600 + minutes * 60 + seconds
}
