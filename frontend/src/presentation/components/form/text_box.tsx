import { useState, type ComponentProps } from 'react'
import { StyleSheet, TextInput, View } from 'react-native'
import { color, size } from '@/constants/tokens'
import { PASTE_LIMIT } from '@/src/domain/shared/text.domain'
import { IconButton } from '../button'
import { EyeIcon, EyeOffIcon } from '../icons'
import { useStrayTouch } from '../tap_guard'
import { inputStyles } from './field_frame'

export type InputOptions = ComponentProps<typeof TextInput>

interface TextBoxProps extends InputOptions {
  label: string
  invalid?: boolean
}

export function TextBox({ label, invalid, style, onBlur, ...input }: TextBoxProps) {
  const [isFocused, setFocused] = useState(false)
  const { watch, wasStray } = useStrayTouch()
  return (
    <TextInput
      maxLength={PASTE_LIMIT}
      // iOS scrolls the page to the caret only for a box that grows in place of scrolling.
      scrollEnabled={false}
      {...input}
      {...watch}
      aria-label={label}
      aria-invalid={invalid}
      placeholderTextColor={input.readOnly ? color.textOnTint : color.muted}
      onFocus={({ currentTarget }) => (wasStray() ? currentTarget.blur() : setFocused(true))}
      onBlur={(event) => {
        setFocused(false)
        onBlur?.(event)
      }}
      style={[
        inputStyles.box,
        inputStyles.text,
        input.multiline && styles.tall,
        isFocused && inputStyles.focused,
        invalid && inputStyles.invalid,
        input.readOnly && inputStyles.readOnly,
        style,
      ]}
    />
  )
}

export function PasswordBox(props: TextBoxProps) {
  const [isShown, setShown] = useState(false)
  return (
    <View>
      <TextBox {...props} secureTextEntry={!isShown} style={styles.besideEye} />
      <IconButton
        label={isShown ? 'Hide password' : 'Show password'}
        icon={isShown ? EyeOffIcon : EyeIcon}
        onPress={() => setShown(!isShown)}
        style={styles.eye}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  tall: { minHeight: size.avatarLarge, verticalAlign: 'top' },
  besideEye: { paddingRight: size.target },
  eye: { position: 'absolute', top: 0, right: 0, bottom: 0 },
})
