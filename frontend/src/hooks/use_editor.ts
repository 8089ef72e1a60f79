import { useNavigation } from '@react-navigation/native'
import { prepareDataForValidation, useFormik, type FormikProps, type FormikValues } from 'formik'
import { useEffect, useRef, useState } from 'react'
import { v7 as newId } from 'uuid'
import { useApp } from '@/src/context/app_context'
import { dropToast, type Toast } from '@/src/context/app_state'
import type { Undo } from '@/src/context/repository'
import { meansTheSame, type FormSchema } from '@/src/domain/shared/input.domain'
import type { Records } from '@/src/domain/shared/records.domain'

/** Resolves to its Undo, which the editor offers, or to a toast in its own words. */
type Task = (signal: AbortSignal) => Promise<Undo | Toast | void>

export interface Editor<Values> {
  form: FormikProps<Values>
  /** The values that the form opened with, so that a save can keep to what was changed. */
  opened: Values
  isBusy: boolean
  /** Why the last try failed, until the owner changes a field or comes back from another screen. */
  failure?: unknown
  /** Whether leaving now would lose something. */
  hasUnsaved(): boolean
  /** Checks the form, and submits it or shows its errors. */
  save(): void
  /**
   * Runs a save, then leaves. On failure the form stays as it was typed.
   * The signal aborts if the owner leaves the form first.
   */
  finish(task: Task, leave?: () => void): Promise<void>
  /** As `finish`, for a deletion. */
  remove(task: Task): Promise<void>
}

interface Options<Values> {
  initialValues: Values
  /** As a function, it is not built until a save or a way out needs it. */
  schema: FormSchema | (() => FormSchema)
  onSubmit(
    values: Values,
    finish: Editor<Values>['finish'],
    isChanged: boolean,
    opened: Values,
  ): void
}

export function useEditor<Values extends FormikValues>(options: Options<Values>): Editor<Values> {
  const navigation = useNavigation()
  const { appState, logFailure, toast } = useApp()
  const [initialValues] = useState(options.initialValues)
  const [isBusy, setBusy] = useState(false)
  const [failed, setFailed] = useState<{ error: unknown; values: Values }>()
  const stage = useRef<'editing' | 'saving' | 'finished'>('editing')

  const latestValues = useRef(initialValues)
  const work = useRef<AbortController>(undefined)
  useEffect(() => () => void (stage.current === 'saving' && work.current?.abort()), [])
  useEffect(() => navigation.addListener('focus', () => setFailed(undefined)), [navigation])

  useEffect(() => dropToast(appState), [appState])

  async function finish(task: Task, leave?: () => void, text = 'Saved') {
    if (stage.current !== 'editing') return
    stage.current = 'saving'
    setBusy(true)
    setFailed(undefined)
    work.current = new AbortController()
    const succeed = (outcome: Undo | Toast | void) => {
      if (outcome) toast(typeof outcome === 'function' ? { text, undo: outcome } : outcome)
      stage.current = 'finished'
      if (navigation.isFocused()) (leave ?? navigation.goBack)()
    }
    try {
      succeed(await task(work.current.signal))
    } catch (error) {
      logFailure(error)
      stage.current = 'editing'
      setFailed({ error, values: latestValues.current })
      setBusy(false)
    }
  }

  const schemaOf = () => (typeof options.schema === 'function' ? options.schema() : options.schema)
  const differs = (values: Values) =>
    values !== initialValues && !meansTheSame(schemaOf(), initialValues, values)
  const submit = async (values: Values) =>
    options.onSubmit(values, finish, differs(values), initialValues)
  const form: FormikProps<Values> = useFormik({
    initialValues,
    validationSchema: schemaOf,
    validateOnChange: false,
    validateOnBlur: false,
    onSubmit: submit,
  })

  // Formik's own way redraws the form before it checks, which a valid form can do without.
  function save() {
    const isValid = form.isValid && schemaOf().isValidSync(prepareDataForValidation(form.values))
    void (isValid ? submit(form.values) : form.submitForm())
  }

  useEffect(() => void (latestValues.current = form.values))
  const failure = failed?.values === form.values ? failed.error : undefined

  const hasUnsaved = () => stage.current !== 'finished' && differs(form.values)
  const remove = (task: Task) => finish(task, undefined, 'Deleted')
  return { form, opened: initialValues, isBusy, failure, hasUnsaved, save, finish, remove }
}

/** The record's id, or one made once for a new record, so that saving twice makes one. */
export const useRecordId = (id?: string): string => useState(() => id ?? newId())[0]

/** The record as it was when its editor opened, so that a save or a delete does not blank the page. */
export function useOpenedRecord<Found>(find: (records: Records) => Found): Found {
  const { appState } = useApp()
  return useState(() => find(appState.getState().records))[0]
}
