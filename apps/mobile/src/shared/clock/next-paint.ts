/** Lets the screen draw before long work goes on. */
export const nextPaint = (): Promise<void> => new Promise((resolve) => setTimeout(resolve))

/** Shows the share of the work that is done, and waits for it to be drawn. */
export function drawnProgress(show: (share: number) => void): (share: number) => Promise<void> {
  return (share) => {
    show(share)
    return nextPaint()
  }
}
