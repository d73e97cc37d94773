import { useIsFocused } from 'expo-router'
import { lazy, Suspense, type ComponentType, type ReactNode } from 'react'
import { Platform } from 'react-native'
import { usePainted } from '../clock'
import { loadSkia } from './load-skia'

/**
 * A canvas whose module, and Skia with it, is loaded after the screen's first paint. `StandIn`
 * takes its place until then, and for good where Skia cannot run.
 */
export function lazyCanvas<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  StandIn: ComponentType<Props>,
): ComponentType<Props> {
  const Loaded = lazy(() =>
    loadSkia()
      .then(load)
      .then(
        (Canvas) => ({ default: Canvas }),
        () => ({ default: StandIn }),
      ),
  )
  function AfterPaint(props: Props): ReactNode {
    const standIn = <StandIn {...props} />
    if (!usePainted()) return standIn
    return (
      <Suspense fallback={standIn}>
        <Loaded {...props} />
      </Suspense>
    )
  }
  return function LazyCanvas(props: Props): ReactNode {
    // A browser collapses a covered screen, and Skia makes a new surface at every change of size.
    const isLaidOut = useIsFocused() || Platform.OS !== 'web'
    return isLaidOut ? <AfterPaint {...props} /> : <StandIn {...props} />
  }
}
