import { useAppState } from '@/src/context/app_context'
import type { Time } from '@/src/domain/shared/date.domain'
import { timeText } from '@/src/domain/shared/wording.domain'

/** Words a time by the phone's 12- or 24-hour setting. */
export function useTimeText(): (time: Time) => string {
  const clock = useAppState((state) => state.clock)
  return (time) => timeText(time, clock)
}
