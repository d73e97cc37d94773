import { FULL_TURN, wedgeOutline, type Bar, type Ring, type Wedge } from '@payday/charts'
import { Canvas, createPicture, Picture, RoundedRect, Skia } from '@shopify/react-native-skia'
import { useEffect, type ReactNode } from 'react'
import { StyleSheet, View } from 'react-native'
import Animated, {
  Easing,
  useAnimatedStyle,
  useDerivedValue,
  useSharedValue,
  withTiming,
  type DerivedValue,
} from 'react-native-reanimated'
import { BareRing } from './bare-ring'

const REVEAL = { duration: 650, easing: Easing.out(Easing.cubic) }

export interface RingCanvasProps {
  ring: Ring
  frame: DerivedValue<readonly Wedge[]>
}

/** Sweeps in over the bare ring, and then follows `frame` on the UI thread. */
export function RingCanvas({ ring, frame }: RingCanvasProps): ReactNode {
  const revealed = useSharedValue(0)
  useEffect(() => revealed.set(withTiming(FULL_TURN, REVEAL)), [revealed])

  const fading = useAnimatedStyle(() => ({ opacity: 1 - revealed.get() / FULL_TURN }))

  const picture = useDerivedValue(() => {
    const wedges = frame.get()
    const reach = revealed.get()
    return createPicture((canvas) => {
      const paint = Skia.Paint()
      for (const wedge of wedges) {
        const outline = wedgeOutline(ring, { ...wedge, end: Math.min(wedge.end, reach) })
        const path = outline && Skia.Path.MakeFromSVGString(outline)
        if (!path) continue
        paint.setColor(Float32Array.from(wedge.color))
        canvas.drawPath(path, paint)
        // In a browser these live in WebAssembly memory, which is never collected.
        path.dispose()
      }
      paint.dispose()
    })
  })

  return (
    <>
      <Animated.View pointerEvents="none" style={fading}>
        <BareRing ring={ring} />
      </Animated.View>
      <Canvas style={StyleSheet.absoluteFill}>
        <Picture picture={picture} />
      </Canvas>
    </>
  )
}

export interface BarCanvasProps {
  bars: readonly Bar[]
}

/** Lies over its parent. */
export function BarCanvas({ bars }: BarCanvasProps): ReactNode {
  return (
    // In a browser the canvas itself ignores `pointerEvents`.
    <View aria-hidden pointerEvents="none" style={StyleSheet.absoluteFill}>
      <Canvas style={StyleSheet.absoluteFill}>
        {bars.map((bar, n) => (
          <RoundedRect key={n} {...bar} r={5} />
        ))}
      </Canvas>
    </View>
  )
}
