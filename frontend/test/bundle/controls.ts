type Control = [role: string, name: string | RegExp]

const button = (name: string | RegExp): Control => ['button', name]

/** By role and name, for the bundle test and the benchmarks. Each fits the baseline's wording too. */
export const CONTROLS = {
  tab: (name: string): Control => ['tab', new RegExp(`^${name}(,|$)`)],
  close: button('Close'),
  save: button('Save'),

  unfedMeal: button(/ · (Breakfast|Brunch|Lunch|Snack|Dinner|Bedtime) .*(late|not fed yet)$/),
  fedMeal: button(/ · (Breakfast|Brunch|Lunch|Snack|Dinner|Bedtime) .*✓/),
  unticked: ['checkbox', /Scoop the litter/] as Control,
  routine: button(/^(Scoop the litter|Brush coat|Wash bowls) .*Daily/),
  dueCare: button(/^(Spot-on|Worming tablet|FVRCP|Rabies)\b/),

  addTodo: button('Add to-do'),
  todoTitle: ['textbox', 'Title'] as Control,
  daily: ['radio', /^Daily/] as Control,
  thisAndFollowing: button(/^This and following/),

  cat: button(/^Mugi/),
  addVaccine: button('Add vaccine'),
  vaccineName: ['textbox', 'Vaccine name'] as Control,
  nextDue: button(/^Next due date/),

  saveBackup: button('Save a backup'),
  restoreBackup: button('Restore from a backup'),
  confirmRestore: button(/^(Replace and restore|Restore)$/),
}
