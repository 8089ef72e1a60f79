import { StyleSheet } from 'react-native'
import { color, shadow, size, space } from '@/constants/tokens'
import { IconButton } from './button'
import { PlusIcon } from './icons'

/** What a list's last row keeps clear above the tab bar to leave the button free. */
export const FAB_CLEARANCE = size.fab + 2 * space.xl

export function Fab({ label, onPress }: { label: string; onPress(): void }) {
  return (
    <IconButton
      label={label}
      icon={PlusIcon}
      tint={color.onPrimary}
      onPress={onPress}
      style={styles.fab}
    />
  )
}

const styles = StyleSheet.create({
  fab: {
    position: 'absolute',
    right: space.xl,
    bottom: space.xl,
    width: size.fab,
    height: size.fab,
    backgroundColor: color.primary,
    boxShadow: shadow.raised,
  },
})
