import { StackActions, useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useApp } from '@/src/context/app_context'
import { GivenDialog } from './components/given_dialog'

/** A vaccination or a preventive item, as due dates, doses given and agenda items name it. */
interface CareRef {
  sourceType: string
  sourceId: string
}

function useOpenVaccineEditor() {
  const navigation = useNavigation()
  const { appState } = useApp()
  return (id: string, role: 'id' | 'afterId') => {
    const catId = appState.getState().records.vaccinations.find((row) => row.id === id)?.catId
    // Pushed, not navigated to: an editor that is already open keeps its own record.
    navigation.dispatch(StackActions.push('VaccineEditor', { catId, [role]: id }))
  }
}

/** Opens a vaccination's record, or a preventive's doses. */
export function useOpenCare(): (care: CareRef) => void {
  const navigation = useNavigation()
  const openVaccine = useOpenVaccineEditor()
  return ({ sourceType, sourceId: id }) => {
    if (sourceType === 'vaccine') openVaccine(id, 'id')
    else navigation.dispatch(StackActions.push('PreventiveDoses', { id }))
  }
}

/**
 * Records the dose that is due: a vaccine's on its page, a preventive's in `dialog`, which the
 * caller renders. `onLeave` runs before that page opens, and after the dialog has saved.
 */
export function useRecordDose(onLeave?: () => void) {
  const openVaccine = useOpenVaccineEditor()
  const [itemId, setItemId] = useState<string>()
  function recordDose({ sourceType, sourceId }: CareRef) {
    if (sourceType !== 'vaccine') return setItemId(sourceId)
    onLeave?.()
    openVaccine(sourceId, 'afterId')
  }
  const dialog = itemId ? (
    <GivenDialog itemId={itemId} onClose={() => setItemId(undefined)} onGiven={onLeave} />
  ) : null
  return { recordDose, dialog }
}
