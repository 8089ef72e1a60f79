import type { Hint } from '@/src/domain/reminders/reminder_wording.domain'
import { BellIcon, BellOffIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

export function HintNotice({ comes, text }: Hint) {
  return <Notice icon={comes ? BellIcon : BellOffIcon} text={text} />
}
