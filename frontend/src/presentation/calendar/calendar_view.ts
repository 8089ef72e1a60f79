import { useDeferredValue } from 'react'
import { createStore, useStore } from 'zustand'
import { useAppState } from '@/src/context/app_context'
import { monthOf, shiftMonth, type Day, type Month } from '@/src/domain/shared/date.domain'

interface ViewState {
  /** Missing while the calendar follows today. */
  month?: Month
  chosen?: Day
  isSheetOpen?: boolean
  /** The months whose ticks and doses are in memory. */
  loaded?: { from: Month; to: Month }
}

/** A store rather than the page's state, so that a swipe draws only the title and the grid. */
export function createCalendarView(today: () => Day) {
  const store = createStore<ViewState>(() => ({}))
  const { getState, setState } = store
  const show = (month: Month) => ({ month: month === monthOf(today()) ? undefined : month })
  return {
    store,
    turn: (months: number) =>
      setState(show(shiftMonth(getState().month ?? monthOf(today()), months))),
    returnToToday: () => setState({ month: undefined, chosen: undefined }),
    openDay: (day: Day) => setState({ ...show(monthOf(day)), chosen: day, isSheetOpen: true }),
    closeSheet: () => setState({ isSheetOpen: false }),
  }
}

export type CalendarView = ReturnType<typeof createCalendarView>

export interface CalendarProps {
  view: CalendarView
}

export function useShownMonth({ store }: CalendarView): Month {
  const thisMonth = useAppState(({ today }) => monthOf(today))
  return useStore(store, ({ month }) => month) ?? thisMonth
}

/** Until a past month is in memory, all of its to-dos would pass for missed. */
export function useIsMonthKnown({ store }: CalendarView, month: Month): boolean {
  const isCurrent = useAppState(({ today }) => month >= monthOf(today))
  // Deferred, as the records that it speaks for are.
  const loaded = useDeferredValue(useStore(store, (state) => state.loaded))
  return isCurrent || (!!loaded && month >= loaded.from && month <= loaded.to)
}
