import { StyleSheet } from 'react-native'
import { color, space } from '@/constants/tokens'
import { AppText, Heading } from '../../components/app_text'
import { Row } from '../../components/layout'

interface Props {
  type: 'section' | 'group' | 'empty'
  text: string
  /** At the end of a section's heading. */
  note?: string
}

export function RowLabel({ type, text, note }: Props) {
  if (type === 'empty') {
    return (
      <AppText variant="small" style={styles.empty}>
        {text}
      </AppText>
    )
  }
  if (type === 'group') {
    return (
      <Heading level={3} variant="label" tint={color.textOnTint} style={styles.group}>
        {text}
      </Heading>
    )
  }
  return (
    <Row wrap style={styles.section}>
      <Heading>{text}</Heading>
      {note ? <AppText variant="small">{note}</AppText> : null}
    </Row>
  )
}

const styles = StyleSheet.create({
  section: { alignItems: 'baseline', rowGap: 0, paddingTop: space.sm, paddingBottom: space.xs },
  group: { paddingBottom: space.xs },
  empty: { paddingBottom: space.sm },
})
