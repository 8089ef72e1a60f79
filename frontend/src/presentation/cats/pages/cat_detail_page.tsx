import { useIsFocused } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { useCat, useLockedCat } from '@/src/hooks/use_cats'
import type { PageProps } from '@/src/navigation/routes'
import { Page } from '../../components/page'
import { PreventiveTab } from '../../health/components/preventive_tab'
import { VaccinesTab } from '../../health/components/vaccines_tab'
import { VetTab } from '../../health/components/vet_tab'
import { WeightTab } from '../../health/components/weight_tab'
import { ProfileTab } from '../components/profile_tab'
import { SubTabs } from '../components/sub_tabs'

const TABS = {
  Profile: ProfileTab,
  Weight: WeightTab,
  Vaccines: VaccinesTab,
  Preventive: PreventiveTab,
  Vet: VetTab,
}

export function CatDetailPage({ route, navigation }: PageProps<'CatDetail'>) {
  const cat = useCat(route.params.catId)
  const locked = !!useLockedCat(cat?.id)
  const [tab, setTab] = useState(route.params.tab ?? 'Profile')
  const shouldLeave = useIsFocused() && !cat
  useEffect(() => {
    if (shouldLeave) navigation.goBack()
  }, [navigation, shouldLeave])

  if (!cat) return <Page title="Cat">{null}</Page>
  const Tab = TABS[tab]
  return (
    <Page title={cat.name}>
      <SubTabs chosen={tab} onChoose={setTab} />
      <Tab cat={cat} locked={locked} onOpen={setTab} />
    </Page>
  )
}
