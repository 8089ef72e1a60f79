import { useNavigation } from '@react-navigation/native'
import { StyleSheet, useWindowDimensions } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { neuteredText, SEX_NAMES, slotsOf } from '@/src/domain/cats/cat.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import type { CatTab } from '@/src/navigation/routes'
import { Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { Fact } from '../../components/fact'
import * as icons from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { LockNotice } from '../../components/lock_notice'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { PageScroll } from '../../components/page'
import { KittenOffer } from '../../health/components/kitten_offer'
import { MealWeek } from '../../meals/components/meal_week'
import { MuteSwitch } from '../../reminders/components/mute_switch'
import type { CatTabProps } from './sub_tabs'
import { HealthSummary } from './health_summary'
import { Portrait } from './portrait'
import { ProfileActions } from './profile_actions'

export function ProfileTab({ cat, locked, onOpen }: CatTabProps & { onOpen(tab: CatTab): void }) {
  const navigation = useNavigation()
  const timeText = useTimeText()
  const slots = useAppState(({ records }) => records.mealSlots)
  const { fontScale } = useWindowDimensions()
  const half = [styles.half, { minWidth: Math.min(size.avatarLarge * fontScale, size.chart) }]
  const meals = slotsOf(slots, cat.id).map(({ label, time }) => `${label} ${timeText(time)}`)
  return (
    <PageScroll>
      <Portrait cat={cat} onOpenWeight={() => onOpen('Weight')} />
      {locked ? <LockNotice cat={cat} /> : null}
      <MuteSwitch catId={cat.id} />
      <KittenOffer cat={cat} />
      <HealthSummary cat={cat} onOpen={onOpen} />
      {slots.some(({ catId }) => catId === cat.id) ? (
        <MealWeek cat={cat} />
      ) : (
        <MissingRecordsNotice tables={['mealSlots', 'feedings']} catId={cat.id} />
      )}
      <Card style={styles.card}>
        <Row wrap style={styles.top}>
          <Heading>Details</Heading>
          {locked ? null : (
            <Button
              label="Edit"
              icon={icons.PencilIcon}
              look="outlined"
              compact
              onPress={() => navigation.navigate('CatEditor', { catId: cat.id })}
            />
          )}
        </Row>
        <MissingRecordsNotice tables={['cats']} />
        <Row wrap style={styles.grid}>
          <Fact icon={icons.PawPrintIcon} label="Breed" value={cat.breed} style={half} />
          <Fact icon={icons.VenusAndMarsIcon} label="Sex" value={SEX_NAMES[cat.sex]} style={half} />
          <Fact
            icon={icons.CakeIcon}
            label="Birthday"
            value={cat.birthday && dateText(cat.birthday)}
            style={half}
          />
          <Fact
            icon={icons.ScissorsIcon}
            label="Neutered"
            value={neuteredText(cat.neutered)}
            style={half}
          />
        </Row>
        <Fact icon={icons.UtensilsIcon} label="Meal times" value={meals.join('\n') || undefined} />
      </Card>
      <ProfileActions cat={cat} />
    </PageScroll>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.md },
  top: { justifyContent: 'space-between' },
  grid: { rowGap: space.lg, alignItems: 'flex-start' },
  half: { flexBasis: '45%', flexGrow: 1 },
})
