import type { ReactNode } from 'react'
import { StyleSheet } from 'react-native'
import { color, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { ageText, dotted } from '@/src/domain/shared/wording.domain'
import { Badge } from '../../components/badge'
import { CatAvatar } from '../../components/cat_avatar'
import { ArchiveIcon, LockIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { AppText } from '../../components/app_text'

interface Props {
  cat: Cat
  locked?: boolean
  children?: ReactNode
}

export function CatSummary({ cat, locked, children }: Props) {
  const today = useAppState((state) => state.today)
  const age = cat.birthday ? `${ageText(cat.birthday, today)} old` : 'Age not set'
  return (
    <Row style={styles.summary}>
      <CatAvatar cat={cat} />
      <Fill>
        <AppText variant="heading" numberOfLines={2}>
          {cat.name}
        </AppText>
        <AppText variant="small" tint={color.textOnTint} numberOfLines={2}>
          {dotted(age, cat.breed)}
        </AppText>
        {children}
        {locked ? (
          <Row>
            <Badge
              text={cat.archived ? 'Archived' : 'Read-only'}
              icon={cat.archived ? ArchiveIcon : LockIcon}
              tint={color.textOnTint}
              ground={color.neutralTint}
            />
          </Row>
        ) : null}
      </Fill>
    </Row>
  )
}

const styles = StyleSheet.create({ summary: { gap: space.md } })
