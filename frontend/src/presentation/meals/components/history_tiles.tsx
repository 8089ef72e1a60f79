import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { MealButton } from './meal_button'
import { MealDialog } from './meal_dialog'
import { TileRows } from './tile_rows'

/** One day's meals of a cat. A tap opens the meal, to add, correct or remove its log. */
export function HistoryTiles({ cat, meals }: { cat: Cat; meals: Meal[] }) {
  const today = useAppState((state) => state.today)
  const locked = useIsLocked()(cat.id)
  const [opened, setOpened] = useState<Meal>()
  return (
    <>
      <TileRows
        meals={meals}
        tile={(meal, room) => (
          <MealButton
            {...meal}
            {...{ room, locked }}
            catName={cat.name}
            isPast={meal.date < today}
            onPress={() => setOpened(meal)}
          />
        )}
      />
      {opened ? (
        <MealDialog meal={opened} catName={cat.name} onClose={() => setOpened(undefined)} />
      ) : null}
    </>
  )
}
