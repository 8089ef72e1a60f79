import { useApp } from '@/src/context/app_context'
import { catNamesText } from '@/src/domain/meals/meal_wording.domain'
import { Button } from '../../components/button'
import { UtensilsIcon } from '../../components/icons'
import type { CatDay } from './cat_meals'

/** Logs the meal whose turn it is for each cat that can be fed and has not had it. */
export function FeedAllButton({ days }: { days: CatDay[] }) {
  const app = useApp()
  const due = days.flatMap(({ cat, locked, current }) =>
    current && !current.log && !locked ? { cat, ...current } : [],
  )

  async function feed() {
    const undo = await app.cats.feedAll(
      due.map(({ slot, date }) => ({ mealSlotId: slot.id, date })),
    )
    const meals = [...new Set(due.map(({ slot }) => slot.label))].join(', ')
    app.toast({
      text: `${meals} logged for ${catNamesText(due.map(({ cat }) => cat))}`,
      undo,
    })
  }
  return (
    <Button
      label="Feed all"
      icon={UtensilsIcon}
      look={due.length > 0 ? 'filled' : 'outlined'}
      disabled={due.length === 0}
      compact
      onPress={() => feed().catch(app.report)}
    />
  )
}
