import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { momentText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { DownloadIcon } from '../../components/icons'
import { Card } from '../../components/layout'
import { Notice } from '../../components/notice'
import { TaskStatus, useLongTask } from './long_task'
import { RestoreButton } from './restore_button'
import { gapsText } from './restore_dialog'

export function BackupCard() {
  const app = useApp()
  const task = useLongTask()
  const [gaps, setGaps] = useState<string[]>([])
  const lastMade = useAppState(({ records: { lastBackup }, today, clock }) =>
    lastBackup.savedAt ? momentText(new Date(lastBackup.savedAt), today, clock) : undefined,
  )

  const save = () =>
    task.run('Making the backup', async (onProgress) => {
      setGaps([])
      setGaps((await app.backup.save(onProgress))?.gaps ?? [])
    })

  return (
    <Card>
      <AppText variant="strong" aria-live="polite">
        {lastMade ? `Last backup made ${lastMade}` : 'No backup made on this device yet'}
      </AppText>
      <AppText variant="small">
        One file with all records, settings and photos, for a new phone of any make. Keep it
        somewhere other than this device.
      </AppText>
      <Button
        label="Save a backup"
        icon={DownloadIcon}
        look="outlined"
        disabled={!!task.progress}
        once
        onPress={save}
      />
      <TaskStatus task={task} />
      {gaps.length > 0 ? (
        <Notice tone="warning" text={`The backup is saved. ${gapsText(gaps)}`} />
      ) : null}
      <RestoreButton />
    </Card>
  )
}
