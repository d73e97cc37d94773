import { createContext, use, useEffect, useRef, useState, type RefObject } from 'react'
import type { ScrollView, Text, View } from 'react-native'

/** Room above an error for the field that it belongs to, in dp. */
const FIELD_HEIGHT = 104

interface ErrorScroll {
  scroll: RefObject<ScrollView | null>
  content: RefObject<View | null>
  errors: Set<RefObject<Text | null>>
}

/** What scrolls in the nearest `Screen`, and the errors that lie in it. */
export const ErrorScrollContext = createContext<ErrorScroll | null>(null)

export function useErrorScroll(): ErrorScroll {
  const [errorScroll] = useState((): ErrorScroll => ({
    scroll: { current: null },
    content: { current: null },
    errors: new Set(),
  }))
  return errorScroll
}

/** The ref of an error's text, by which its screen can scroll to it. */
export function useErrorRef(): RefObject<Text | null> {
  const ref = useRef<Text>(null)
  const errors = use(ErrorScrollContext)?.errors
  useEffect(() => {
    errors?.add(ref)
    return () => void errors?.delete(ref)
  }, [errors])
  return ref
}

/** Scrolls the screen to its topmost error when the caller mounts, and at each new `attempt`. */
export function useScrollToError(attempt: number): void {
  const screen = use(ErrorScrollContext)
  useEffect(() => {
    // The fields' errors are laid out by the next frame.
    const frame = requestAnimationFrame(() => {
      const content = screen?.content.current
      if (!content) return
      let top = Infinity
      for (const error of screen.errors) {
        error.current?.measureLayout(content, (_x, y) => {
          top = Math.min(top, y)
          screen.scroll.current?.scrollTo({ y: Math.max(top - FIELD_HEIGHT, 0) })
        })
      }
    })
    return () => cancelAnimationFrame(frame)
  }, [screen, attempt])
}
