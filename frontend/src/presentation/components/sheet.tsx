import { useEffect, useState, type ReactNode } from 'react'
import { Animated, StyleSheet, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { color, MAX_BAR_TEXT_SCALE, radius, size, space } from '@/constants/tokens'
import { IconButton } from './button'
import { Drag } from './drag'
import { useFirstFocus } from './focus'
import { XIcon } from './icons'
import { Row } from './layout'
import { Overlay } from './overlay'
import { slideHome } from './motion'
import { Tappable } from './tappable'
import { Heading } from './app_text'

const CLOSING_DRAG = 80
const ENTRY_OFFSET = 120

interface Props {
  title: string
  onClose(): void
  children: ReactNode
}

export function Sheet({ title, onClose, children }: Props) {
  const { bottom } = useSafeAreaInsets()
  const [drop] = useState(() => new Animated.Value(ENTRY_OFFSET))
  const firstFocus = useFirstFocus()
  useEffect(() => void slideHome(drop), [drop])
  return (
    <Overlay label={title} onBack={onClose}>
      <View style={styles.scrim}>
        <Animated.View
          style={[styles.sheet, { paddingBottom: bottom, transform: [{ translateY: drop }] }]}
        >
          <Drag
            testID="sheet-drag"
            axis="y"
            startsAfter={space.sm}
            failsAfter={size.target}
            onMove={({ translationY }) => drop.setValue(Math.max(0, translationY))}
            onEnd={({ translationY }, wasReleased) =>
              wasReleased && translationY > CLOSING_DRAG ? onClose() : slideHome(drop)
            }
          >
            <View style={styles.handle} />
            <Row style={styles.top}>
              <Heading ref={firstFocus} maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}>
                {title}
              </Heading>
              <IconButton label="Close" icon={XIcon} onPress={onClose} />
            </Row>
          </Drag>
          {children}
        </Animated.View>
        <Tappable
          role="none"
          accessible={false}
          tabIndex={-1}
          onPress={onClose}
          style={styles.outside}
        />
      </View>
    </Overlay>
  )
}

const styles = StyleSheet.create({
  // Reversed, so that focus enters the sheet and not the scrim above it.
  scrim: { flex: 1, flexDirection: 'column-reverse', backgroundColor: color.scrim },
  outside: { flex: 1, minHeight: 0 },
  sheet: {
    width: '100%',
    maxWidth: size.page,
    maxHeight: '85%',
    alignSelf: 'center',
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: color.page,
  },
  top: { paddingLeft: space.lg, paddingRight: space.sm, justifyContent: 'space-between' },
  handle: {
    marginTop: space.sm,
    alignSelf: 'center',
    width: size.target,
    height: space.xs,
    borderRadius: radius.pill,
    backgroundColor: color.border,
  },
})
