import { useId, useRef } from 'react'
import type { GestureResponderEvent } from 'react-native'

const DOUBLE_TAP_MS = 400
/** How far a thumb strays between the two halves of a double tap, in dp. */
const SAME_SPOT = 24

interface Tap {
  /** The control, and what it said at the time. */
  control: string
  /** A keyboard's or a screen reader's press has none. */
  spot: { x: number; y: number } | undefined
  /** The event's own monotonic time, so that a slow redraw does not part the two halves. */
  time: number
  isSpent?: boolean
}

let last: Tap | undefined

function tapFrom({ nativeEvent, timeStamp }: GestureResponderEvent, control: string): Tap {
  // In a browser, a key on a radio or a checkbox comes as the DOM's own event.
  if (!nativeEvent) return { control, spot: undefined, time: timeStamp }
  const { pageX: x, pageY: y, timestamp = timeStamp } = nativeEvent
  return { control, spot: x || y ? { x, y } : undefined, time: timestamp }
}

function isSecondHalf(first: Tap, tap: Tap): boolean {
  const gap = tap.time - first.time
  if (gap < 0 || gap >= DOUBLE_TAP_MS) return false
  if (tap.control === first.control) return first.isSpent === true
  if (!tap.spot || !first.spot) return false
  return Math.hypot(tap.spot.x - first.spot.x, tap.spot.y - first.spot.y) <= SAME_SPOT
}

/** The latest tap writes or leaves, so its own control takes no second one while it is still there. */
export function spendTap(): void {
  if (last) last.isSpent = true
}

/** The latest tap changed nothing under the thumb, or typing followed it: the next one counts. */
export function forgetTap(): void {
  last = undefined
}

/**
 * Whether a tap on this control counts. It does not if it is the second half of a double tap whose
 * first half changed what lies there. A control whose `meaning` changes is another control.
 */
export function useTapGuard(meaning = ''): (event?: GestureResponderEvent) => boolean {
  const id = useId()
  return (event) => {
    if (!event) return true
    const tap = tapFrom(event, id + meaning)
    if (last && isSecondHalf(last, tap)) return false
    last = tap
    return true
  }
}

interface ChangeGuard<Value> {
  /** For `onStartShouldSetResponderCapture` of a view around the control. */
  watchTouch: (event: GestureResponderEvent) => false
  handleChange: (value: Value) => void
}

/** The same guard for a control that reports its new value, and not the tap. */
export function useChangeGuard<Value>(onChange: (value: Value) => void): ChangeGuard<Value> {
  const counts = useTapGuard()
  const isIgnored = useRef(false)
  return {
    watchTouch: (event) => {
      isIgnored.current = !counts(event)
      return false
    },
    handleChange: (value) => {
      if (!isIgnored.current) onChange(value)
      isIgnored.current = false
    },
  }
}
