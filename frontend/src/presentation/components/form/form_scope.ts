import { getIn, useFormikContext } from 'formik'
import { createContext, useContext } from 'react'
import type { View } from 'react-native'

interface FormScope {
  readOnly: boolean
  /** Each field's view by name, for scrolling to the first error. */
  views?: Map<string, View | null>
}

export const FormScopeContext = createContext<FormScope>({ readOnly: false })

/** Errors wait for the first attempt to save, so that typing is not interrupted. */
export function useFormField<Value>(name: string) {
  const { values, errors, submitCount, setFieldValue } = useFormikContext()
  const { readOnly, views } = useContext(FormScopeContext)
  const error: unknown = submitCount > 0 && getIn(errors, name)
  return {
    value: getIn(values, name) as Value,
    setValue: (value: Value) => void setFieldValue(name, value, submitCount > 0),
    error: typeof error === 'string' ? error : undefined,
    readOnly,
    track: (view: View | null) => void views?.set(name, view),
  }
}
