import { useNavigation } from '@react-navigation/native'
import { FlatList, StyleSheet } from 'react-native'
import { color, radius, shadow, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { isDue } from '@/src/domain/health/due.domain'
import { ageText, dotted } from '@/src/domain/shared/wording.domain'
import { useActiveCats, useAddCat, useIsLocked } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { EmptyState } from '../../components/empty_state'
import { PlusIcon } from '../../components/icons'
import { Fill } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Page, pageStyles } from '../../components/page'
import { Tappable } from '../../components/tappable'
import { dueText, useDueDates } from '../components/due_dates'

function CatRow({ cat, locked }: { cat: Cat; locked: boolean }) {
  const navigation = useNavigation()
  const today = useAppState((state) => state.today)
  const [next] = useDueDates(cat.id)
  const age = cat.birthday ? `${ageText(cat.birthday, today)} old` : 'Age not set'
  return (
    <Tappable
      onPress={() => navigation.navigate('CatDetail', { catId: cat.id })}
      style={styles.cat}
    >
      <CatAvatar cat={cat} side={size.avatarLarge} />
      <Fill>
        <AppText variant="heading" numberOfLines={2}>
          {cat.name}
        </AppText>
        <AppText variant="small" numberOfLines={2}>
          {dotted(locked && (cat.archived ? 'Archived' : 'Read-only'), age, cat.breed)}
        </AppText>
        {next ? (
          <AppText variant="caption" tint={isDue(next.dueOn, today) ? color.danger : color.heading}>
            {dotted(next.name, dueText(next, today))}
          </AppText>
        ) : null}
      </Fill>
    </Tappable>
  )
}

export function CatsPage() {
  const isDamaged = !!useMissingRecords({ tables: ['cats'] })
  const active = useActiveCats()
  const all = useAppState(({ records }) => records.cats)
  const isLocked = useIsLocked()
  const addCat = useAddCat()
  return (
    <Page title="Cats" isTab>
      <FlatList
        data={[...active, ...all.filter(({ archived }) => archived)]}
        contentContainerStyle={pageStyles.list}
        ListEmptyComponent={
          isDamaged ? null : (
            <EmptyState title="No cats yet" text="Add a cat to start logging meals and vaccines." />
          )
        }
        ListHeaderComponent={<MissingRecordsNotice tables={['cats']} />}
        renderItem={({ item: cat }) => <CatRow cat={cat} locked={isLocked(cat.id)} />}
      />
      <Button label="Add cat" icon={PlusIcon} onPress={addCat} style={styles.add} />
    </Page>
  )
}

const styles = StyleSheet.create({
  cat: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.lg,
    marginBottom: space.md,
    padding: space.md,
    borderRadius: radius.panel,
    backgroundColor: color.surface,
    boxShadow: shadow.card,
  },
  add: { margin: space.lg },
})
