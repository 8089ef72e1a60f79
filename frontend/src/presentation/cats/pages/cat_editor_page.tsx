import { useApp, useAppState } from '@/src/context/app_context'
import type { PhotoChoice } from '@/src/context/actions/cat_actions'
import { catSchema, neuteredText, SEX_NAMES } from '@/src/domain/cats/cat.domain'
import { mealTimesOf } from '@/src/domain/meals/meal_times.domain'
import { useCat } from '@/src/hooks/use_cats'
import { useEditor, useRecordId } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { ChoiceField, PickerField, TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { MealFields } from '../components/meal_fields'
import { PhotoField } from '../components/photo_field'

const SEXES = Object.entries(SEX_NAMES).map(([value, label]) => ({ value, label }))
const NEUTERED = [true, false, undefined].map((value) => ({ value, label: neuteredText(value) }))

export function CatEditorPage({ route, navigation }: PageProps<'CatEditor'>) {
  const { catId, forMeals } = route.params
  const app = useApp()
  const cat = useCat(catId)
  const id = useRecordId(catId)
  const today = useAppState((state) => state.today)
  const slots = useAppState(({ records }) => records.mealSlots)
  const editor = useEditor({
    schema: () => catSchema(today),
    initialValues: {
      photo: undefined as PhotoChoice | undefined,
      name: cat?.name ?? '',
      breed: cat?.breed ?? '',
      sex: cat?.sex ?? 'unknown',
      birthday: cat?.birthday ?? '',
      neutered: cat?.neutered,
      meals: mealTimesOf(slots, id),
      alsoFor: [] as string[],
    },
    onSubmit: ({ photo, alsoFor, ...profile }, finish, _, opened) =>
      finish(
        async () => {
          const undo = await app.cats.save(id, profile, photo, {
            opened: catId ? opened : undefined,
            alsoFor,
          })
          // A new cat's own page opens, and says that it was saved.
          return catId || alsoFor.length > 0 ? undo : undefined
        },
        () => (catId ? navigation.goBack() : navigation.replace('CatDetail', { catId: id })),
      ),
  })

  if (catId && !cat) return <GonePage title="Edit cat" />
  return (
    <FormPage title={cat ? `Edit ${cat.name}` : 'New cat'} editor={editor} catId={catId}>
      {forMeals ? null : (
        <>
          <PhotoField cat={cat} />
          <TextField name="name" label="Name" input={{ autoCapitalize: 'words' }} />
          <TextField name="breed" label="Breed" optional input={{ autoCapitalize: 'words' }} />
          <ChoiceField name="sex" label="Sex" choices={SEXES} />
          <PickerField name="birthday" label="Birthday" mode="date" latest={today} optional />
          <ChoiceField name="neutered" label="Neutered" choices={NEUTERED} />
        </>
      )}
      <MealFields catId={id} />
    </FormPage>
  )
}
