import { StyleSheet } from 'react-native'
import { size } from '@/constants/tokens'
import { AppText } from '../../components/app_text'
import { IconButton } from '../../components/button'
import { MinusIcon, PlusIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { Adjustable, type AdjustableProps } from './adjustable'

interface Props extends Pick<AdjustableProps, 'label' | 'value' | 'onChange'> {
  lessLabel: string
  moreLabel: string
}

export function Stepper({ lessLabel, moreLabel, ...adjustable }: Props) {
  const { value, onChange } = adjustable
  return (
    <Row>
      <IconButton
        label={lessLabel}
        icon={MinusIcon}
        ringed
        disabled={value.now <= value.min}
        onPress={() => onChange(value.now - 1)}
      />
      <Adjustable {...adjustable} style={styles.value}>
        <AppText variant="strong" centred>
          {value.text}
        </AppText>
      </Adjustable>
      <IconButton
        label={moreLabel}
        icon={PlusIcon}
        ringed
        disabled={value.now >= value.max}
        onPress={() => onChange(value.now + 1)}
      />
    </Row>
  )
}

const styles = StyleSheet.create({
  value: { flex: 1, minHeight: size.target, justifyContent: 'center' },
})
