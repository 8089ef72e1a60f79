import { useIsFocused } from '@react-navigation/native'
import { useEffect } from 'react'
import { FlatList, StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { daysBetween } from '@/src/domain/shared/date.domain'
import { labelOn, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import { doseDays } from '@/src/domain/health/preventive_doses.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import { useCat, useLockedCat } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'
import type { PageProps } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { Glyph } from '../../components/glyph'
import { ChevronRightIcon, PlusIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { LockNotice } from '../../components/lock_notice'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Page, pageStyles } from '../../components/page'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { PreventiveCard } from '../components/preventive_card'
import { useRecordDose } from '../use_care_navigation'

type Props = PageProps<'PreventiveDoses'>

const TABLES: Table[] = ['doses']

export function PreventiveDosesPage({ route, navigation }: Props) {
  const item = useAppState(({ records }) =>
    records.preventiveItems.find(({ id }) => id === route.params.id),
  )
  const cat = useCat(item?.catId)
  const shouldLeave = useIsFocused() && !cat
  useEffect(() => {
    if (shouldLeave) navigation.goBack()
  }, [navigation, shouldLeave])
  return (
    <Page title={cat ? `Doses · ${cat.name}` : 'Doses'}>
      {item && cat ? <DoseList item={item} cat={cat} navigation={navigation} /> : null}
    </Page>
  )
}

function DoseList(props: { item: PreventiveItem; cat: Cat } & Pick<Props, 'navigation'>) {
  const { item, cat, navigation } = props
  const locked = !!useLockedCat(cat.id)
  const isLoaded = useHistory({ history: 'doses', owner: cat.id })
  const doses = useAppState(({ records }) => records.doses)
  const missing = useMissingRecords({ tables: TABLES, catId: cat.id })
  const { recordDose, dialog } = useRecordDose()
  const days = isLoaded ? doseDays(item, doses) : []
  const openDose = (givenOn?: string) => navigation.push('DoseEditor', { itemId: item.id, givenOn })
  const edit = () => navigation.push('PreventiveEditor', { catId: cat.id, id: item.id })
  return (
    <>
      <FlatList
        data={days}
        keyExtractor={(day) => day}
        windowSize={5}
        contentContainerStyle={pageStyles.list}
        ListHeaderComponent={
          <View style={styles.header}>
            <MissingRecordsNotice tables={TABLES} catId={cat.id} />
            {locked ? <LockNotice cat={cat} /> : null}
            <PreventiveCard
              cat={cat}
              locked={locked}
              item={item}
              onOpen={edit}
              onEdit={edit}
              onGive={() => recordDose({ sourceType: 'preventive', sourceId: item.id })}
            />
            <Row wrap style={styles.spread}>
              <Heading>{days.length > 0 ? counted(days.length, 'dose') : 'Doses'}</Heading>
              {locked ? null : (
                <Button
                  label="Add a past dose"
                  icon={PlusIcon}
                  look="plain"
                  compact
                  onPress={() => openDose()}
                />
              )}
            </Row>
          </View>
        }
        ListEmptyComponent={
          isLoaded && !missing ? <AppText variant="small">No dose is recorded yet.</AppText> : null
        }
        renderItem={({ item: day, index }) => (
          <StripedCard stripe={color.done}>
            <Tappable onPress={() => openDose(day)} style={styles.dose}>
              <Fill>
                <AppText variant="strong">{dateText(day)}</AppText>
                {labelOn(item, day) === item.label ? null : (
                  <AppText variant="small">{labelOn(item, day)}</AppText>
                )}
              </Fill>
              {days[index + 1] ? (
                <AppText variant="small">
                  after {counted(daysBetween(days[index + 1], day), 'day')}
                </AppText>
              ) : null}
              <Glyph icon={ChevronRightIcon} tint={color.muted} />
            </Tappable>
          </StripedCard>
        )}
      />
      {dialog}
    </>
  )
}

const styles = StyleSheet.create({
  header: { gap: space.sm, marginBottom: space.sm },
  spread: { justifyContent: 'space-between' },
  dose: { flexDirection: 'row', gap: space.sm, alignItems: 'center', padding: space.md },
})
