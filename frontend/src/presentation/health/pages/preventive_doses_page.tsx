import { useIsFocused } from '@react-navigation/native'
import { useEffect } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { daysBetween } from '@/src/domain/shared/date.domain'
import { labelOn, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import { doseDays } from '@/src/domain/health/preventive_doses.domain'
import { counted, dateText, dotted } from '@/src/domain/shared/wording.domain'
import { useCat, useLockedCat } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'
import type { PageProps } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { PlusIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { Page } from '../../components/page'
import { PreventiveCard } from '../components/preventive_tab'
import { RecordList, RecordRow } from '../components/record_list'

type Props = PageProps<'PreventiveDoses'>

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
  const days = isLoaded ? doseDays(item, doses) : []
  const openDose = (givenOn?: string) => navigation.push('DoseEditor', { itemId: item.id, givenOn })
  const rows = days.map((day, index) => ({
    id: day,
    note: dotted(
      labelOn(item, day) !== item.label && labelOn(item, day),
      days[index + 1] && `after ${counted(daysBetween(days[index + 1], day), 'day')}`,
    ),
  }))
  return (
    <RecordList
      cat={cat}
      locked={locked}
      tables={['doses']}
      items={rows}
      above={
        <>
          <PreventiveCard cat={cat} locked={locked} item={item} />
          <Row wrap>
            <Heading>{isLoaded ? counted(days.length, 'dose') : 'Doses'}</Heading>
            <Fill />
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
        </>
      }
      renderCard={({ id: day, note }) => (
        <RecordRow onOpen={() => openDose(day)}>
          <AppText variant="strong">{dateText(day)}</AppText>
          {note ? <AppText variant="small">{note}</AppText> : null}
        </RecordRow>
      )}
    />
  )
}
