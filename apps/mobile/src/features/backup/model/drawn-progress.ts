/** Shows the share of the work that is done, and lets the screen draw it before the work goes on. */
export function drawnProgress(show: (share: number) => void): (share: number) => Promise<void> {
  return (share) => {
    show(share)
    return new Promise((resolve) => setTimeout(resolve))
  }
}
