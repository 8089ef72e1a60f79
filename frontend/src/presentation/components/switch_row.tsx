import { StyleSheet, Switch } from 'react-native'
import { color, size } from '@/constants/tokens'
import { Row } from './layout'
import { Tappable } from './tappable'
import { useStrayTouch } from './tap_guard'
import { AppText } from './app_text'

interface Props {
  label: string
  value: boolean
  disabled?: boolean
  onChange(value: boolean): void
}

/** The web's switch takes the colour of its "on" thumb from a prop of its own. */
const WEB_THUMB = { activeThumbColor: color.surface }

export function SwitchRow({ label, value, disabled, onChange }: Props) {
  const { watch, wasStray } = useStrayTouch(value)
  return (
    <Row>
      <Tappable
        role="none"
        accessible={false}
        aria-hidden
        tabIndex={-1}
        meaning={value}
        onPress={() => disabled || onChange(!value)}
        style={styles.label}
      >
        <AppText variant="strong">{label}</AppText>
      </Tappable>
      <Switch
        {...WEB_THUMB}
        {...watch}
        accessibilityLabel={label}
        value={value}
        disabled={disabled}
        onValueChange={(next) => void (wasStray() || onChange(next))}
        thumbColor={color.surface}
        trackColor={{ false: color.border, true: color.primary }}
        style={styles.switch}
      />
    </Row>
  )
}

const styles = StyleSheet.create({
  label: { flex: 1, justifyContent: 'center' },
  switch: { alignSelf: 'center', height: size.avatarSmall },
})
