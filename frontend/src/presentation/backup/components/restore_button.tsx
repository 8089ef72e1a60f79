import { useIsFocused } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import type { ChosenBackup } from '@/src/context/backup/backup_actions'
import { momentText } from '@/src/domain/shared/wording.domain'
import { Button } from '../../components/button'
import { ArchiveRestoreIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { TaskStatus, useLongTask } from './long_task'
import { RestoreDialog } from './restore_dialog'

/** Offers what each recent restore replaced. */
function ReplacedRecords({ onChoose }: { onChoose(replacedAt: number): void }) {
  const { backup, report } = useApp()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const isFocused = useIsFocused()
  const [restores, setRestores] = useState<number[]>([])
  useEffect(
    () => void backup.listReplaced().then(setRestores, report),
    [backup, report, today, isFocused],
  )
  return restores.map((at, place) => (
    <Notice
      key={at}
      icon={ArchiveRestoreIcon}
      text={`Your records from before ${place === 0 ? 'the last' : 'an earlier'} restore, on ${momentText(new Date(at), today, clock)}, are kept.`}
      action={{ label: 'Put them back', onPress: () => onChoose(at) }}
    />
  ))
}

export function RestoreButton({ look = 'outlined' }: { look?: 'outlined' | 'plain' }) {
  const app = useApp()
  const task = useLongTask()
  const [chosen, setChosen] = useState<ChosenBackup>()

  const choose = () =>
    task.run('Checking the file', async (onProgress) =>
      setChosen(await app.backup.choose(onProgress)),
    )

  const chooseReplaced = (at: number) =>
    task.run('Checking the records', async (onProgress) =>
      setChosen(await app.backup.chooseReplaced(at, onProgress)),
    )

  function restore(backup: ChosenBackup) {
    setChosen(undefined)
    task.run('Restoring', async (onProgress) => {
      await onProgress(0)
      await app.backup.restore(backup, onProgress)
      app.toast({ text: backup.replacedAt ? 'Your records are back.' : 'Your backup is restored.' })
    })
  }

  return (
    <>
      <Button
        label="Restore from a backup"
        icon={ArchiveRestoreIcon}
        look={look}
        disabled={!!task.progress}
        onPress={choose}
      />
      <TaskStatus task={task} />
      {/* Mounted afresh after each task, when the list may have changed. */}
      {task.progress ? null : <ReplacedRecords onChoose={chooseReplaced} />}
      {chosen ? (
        <RestoreDialog
          backup={chosen}
          onConfirm={() => restore(chosen)}
          onCancel={() => setChosen(undefined)}
        />
      ) : null}
    </>
  )
}
