import { startTransition, useEffect, useState } from 'react'

/**
 * False until the component's first frame is on the screen, for what need not hold that frame up.
 * `useDeferredValue` will not do: React may draw its second pass before anything is painted.
 */
export function usePainted(): boolean {
  const [isPainted, setIsPainted] = useState(false)
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(() => startTransition(() => setIsPainted(true)))
    })
    return () => {
      cancelAnimationFrame(frame)
      clearTimeout(timer)
    }
  }, [])
  return isPainted
}
