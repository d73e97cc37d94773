import { findBrowser } from '../../scripts/find-browser.mjs'

export const PHONE = {
  viewport: { width: 360, height: 740 },
  hasTouch: true,
  locale: 'en-GB',
  timezoneId: 'Asia/Seoul',
}

export const LAUNCH = { executablePath: findBrowser() }

/**
 * A script taps faster than a thumb, and the app would take two of its taps on one spot for a double
 * tap. This stamps the taps of a page or a context `window.tapGap` ms apart: a second, unless it is set.
 */
export const paceTaps = (target) =>
  target.addInitScript(() => {
    if (window.tapGap) return
    window.tapGap = 1000
    let time = 0
    const stamp = (event) => {
      if (event.type === 'pointerdown' || event.type === 'keydown') time += window.tapGap
      Object.defineProperty(event, 'timeStamp', { value: time })
    }
    for (const type of ['pointerdown', 'keydown', 'mousedown', 'touchstart', 'click', 'keyup'])
      window.addEventListener(type, stamp, true)
  })
