import { useRef, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import type { Progress } from '@/src/services/storage/whole_copy'
import { AppText } from '../../components/app_text'
import { Notice } from '../../components/notice'

/** Runs one task at a time, with its progress and, until the next one, its failure. */
export function useLongTask() {
  const { logFailure } = useApp()
  const [progress, setProgress] = useState<{ doing: string; share: number }>()
  const [failure, setFailure] = useState<string>()
  const running = useRef<object>(undefined)

  function run(doing: string, task: (onProgress: Progress) => Promise<void>): void {
    if (running.current) return
    running.current = task
    setFailure(undefined)
    function release() {
      if (running.current !== task) return
      running.current = undefined
      setProgress(undefined)
    }
    const onProgress: Progress = (share) => {
      // What follows the last step is the system's sheet, which on iOS may never answer.
      if (share === 1) return release()
      setProgress({ doing, share })
      return new Promise((resume) => setTimeout(resume))
    }
    task(onProgress)
      .catch((error: unknown) => {
        logFailure(error)
        setFailure(messageOf(error))
      })
      .finally(release)
  }

  return { run, progress, failure, forgetFailure: () => setFailure(undefined) }
}

type LongTask = ReturnType<typeof useLongTask>

export function TaskStatus({ task: { progress, failure, forgetFailure } }: { task: LongTask }) {
  if (failure) {
    return <Notice tone="error" text={failure} action={{ label: 'OK', onPress: forgetFailure }} />
  }
  if (!progress) return null
  const percent = Math.round(progress.share * 100)
  return (
    <View
      accessible
      role="progressbar"
      aria-label={progress.doing}
      aria-valuenow={percent}
      aria-valuemin={0}
      aria-valuemax={100}
      style={styles.progress}
    >
      <AppText variant="small">{`${progress.doing}… ${percent}%`}</AppText>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${percent}%` }]} />
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  progress: { alignSelf: 'stretch', gap: space.xs },
  track: { borderRadius: radius.pill, backgroundColor: color.hairline },
  bar: { height: space.sm, borderRadius: radius.pill, backgroundColor: color.primary },
})
