import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Button, Sheet, Text } from '@/shared/ui'
import { askListener } from '../model/capture'
import type { Cure } from '../model/cures'

export function CureSheet({ cure, onClose }: { cure: Cure; onClose: () => void }): ReactNode {
  const { title, cause, steps, link } = cure
  const handleOpen = (): void => {
    onClose()
    if (link) void askListener(link.open)
  }
  return (
    <Sheet title={title} onClose={onClose}>
      <Text tone="muted">{cause}</Text>
      {steps.map((step, n) => (
        <View key={step} className="flex-row gap-2">
          <Text tone="muted">{n + 1}.</Text>
          <Text className="flex-1">{step}</Text>
        </View>
      ))}
      {link && <Button label={link.label} testID={link.testID} onPress={handleOpen} />}
    </Sheet>
  )
}
