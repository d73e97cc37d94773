import type { Entry } from '@payday/ledger'
import { useLayoutEffect, useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated'
import { scheduleOnRN } from 'react-native-worklets'
import { editTransaction, EntryRow, removeTransaction } from '@/entities/ledger'
import { Icon } from '@/shared/ui'

const DELETE_PAST = 96
const OFF_SCREEN = 600
const DELETE_ACTION = [{ name: 'delete', label: 'Delete' }]

/** A row that is deleted by a swipe to the left, or by a screen reader's Delete action. */
export function SwipeRow({
  entry,
  showsCharge,
}: {
  entry: Entry
  showsCharge: boolean
}): ReactNode {
  const { id } = entry.transaction
  const shift = useSharedValue(0)
  // Most rows are never swiped, so what lies under one is drawn only once it is.
  const [swipedId, setSwipedId] = useState<string>()

  // The list recycles this view for other rows.
  useLayoutEffect(() => shift.set(0), [id, shift])

  const handleDelete = async (): Promise<void> => {
    if (!(await removeTransaction(id))) shift.set(withTiming(0))
  }

  const swipe = Gesture.Pan()
    .withTestId(`swipe-${id}`)
    .activeOffsetX(-16)
    .failOffsetY([-12, 12])
    .onStart(() => scheduleOnRN(setSwipedId, id))
    .onUpdate(({ translationX }) => shift.set(Math.min(translationX, 0)))
    .onEnd(({ translationX }, isCompleted) => {
      const isDeleted = isCompleted && translationX < -DELETE_PAST
      shift.set(withTiming(isDeleted ? -OFF_SCREEN : 0))
      if (isDeleted) scheduleOnRN(handleDelete)
    })

  const slide = useAnimatedStyle(() => ({ transform: [{ translateX: shift.get() }] }))

  return (
    <GestureDetector gesture={swipe} touchAction="pan-y">
      <View collapsable={false} className="overflow-hidden rounded-[20px]">
        {swipedId === id && (
          <View className="absolute inset-px items-end justify-center rounded-[20px] bg-danger pr-5">
            <Icon name="trash" tone="on-primary" />
          </View>
        )}
        <Animated.View style={slide}>
          <View className="rounded-[20px] bg-page">
            <EntryRow
              entry={entry}
              showsCharge={showsCharge}
              accessibilityActions={DELETE_ACTION}
              onAccessibilityAction={handleDelete}
              // A mouse that drags the row also clicks it.
              onPress={() => shift.get() === 0 && editTransaction(id)}
            />
          </View>
        </Animated.View>
      </View>
    </GestureDetector>
  )
}
