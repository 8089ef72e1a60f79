import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import type { Undo } from '@/src/context/repository'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { useHasRoomForCat } from '@/src/hooks/use_cats'
import { Button } from '../../components/button'
import { ConfirmedButton, DeleteButton } from '../../components/confirmed_button'
import * as icons from '../../components/icons'
import { FreeCatButton } from '../../premium/components/free_cat_choice'
import { SitterSheetButton } from '../../premium/components/sitter_sheet_button'

export function ProfileActions({ cat }: { cat: Cat }) {
  const { id, name, archived } = cat
  const app = useApp()
  const navigation = useNavigation()
  const premium = useAppState(showsPremium)
  const hasRoom = useHasRoomForCat()
  const [isExporting, setExporting] = useState(false)
  const upgradeTo = (next: 'export' | 'bring-back') => () =>
    navigation.navigate('Paywall', { next, catId: id })

  const offerUndo = (change: Promise<Undo>, verb: string) =>
    change.then((undo) => app.toast({ text: `${name} ${verb}`, undo }), app.report)
  const toggleArchived = () =>
    offerUndo(app.cats.setArchived(id, !archived), archived ? 'brought back' : 'archived')

  async function exportRecord() {
    setExporting(true)
    await app.cats.exportRecord(id).catch(app.report)
    setExporting(false)
  }

  return (
    <View style={styles.actions}>
      <FreeCatButton cat={cat} />
      {archived ? null : <SitterSheetButton />}
      <Button
        label={premium ? 'Export record' : 'Export record (Premium)'}
        icon={premium ? icons.Share2Icon : icons.LockIcon}
        look="outlined"
        busy={isExporting}
        once
        onPress={premium ? exportRecord : upgradeTo('export')}
      />
      {archived ? (
        <Button
          label="Bring back"
          icon={icons.ArchiveRestoreIcon}
          look="outlined"
          onPress={hasRoom ? toggleArchived : upgradeTo('bring-back')}
        />
      ) : (
        <ConfirmedButton
          label="Archive cat"
          icon={icons.ArchiveIcon}
          look="plain"
          question={{
            title: `Archive ${name}?`,
            text: 'The history is kept, read-only. Reminders stop and the cat leaves Home. On the free plan, a cat can come back only while no other is active.',
            confirmLabel: 'Archive',
          }}
          onConfirm={toggleArchived}
        />
      )}
      <DeleteButton
        label="Delete cat"
        title={`Delete ${name}?`}
        text="Every meal, weight, vaccine, treatment, to-do and reminder of this cat goes too."
        onConfirm={() => offerUndo(app.cats.remove(id), 'deleted')}
      />
    </View>
  )
}

const styles = StyleSheet.create({ actions: { gap: space.sm } })
