import type { ReactNode } from 'react'
import { Chip } from '../chip'
import { Row } from '../layout'
import { SwitchRow } from '../switch_row'
import { FieldFrame, type FrameProps } from './field_frame'
import { useFormField } from './form_scope'
import { PickerBox, type PickerProps } from './picker_box'
import { PasswordBox, TextBox, type InputOptions } from './text_box'

interface FieldProps<Value> extends Pick<FrameProps, 'label' | 'optional' | 'style'> {
  name: string
  /** Runs after the field has taken the value, to keep other fields in step. */
  onChanged?(value: Value): void
}

function useBoundField<Value>({ name, label, optional, style, onChanged }: FieldProps<Value>) {
  const { value, setValue, error, readOnly, track } = useFormField<Value>(name)
  const change = (next: Value) => {
    setValue(next)
    onChanged?.(next)
  }
  return {
    change,
    frame: { label, optional, style, error, track },
    box: { label, value, readOnly, invalid: !!error },
  }
}

export function TextField({ input, ...props }: FieldProps<string> & { input?: InputOptions }) {
  const { change, frame, box } = useBoundField(props)
  const Box = input?.secureTextEntry ? PasswordBox : TextBox
  return (
    <FieldFrame {...frame}>
      <Box {...input} {...box} onChangeText={change} />
    </FieldFrame>
  )
}

export function PickerField(props: FieldProps<string> & Pick<PickerProps, 'mode' | 'latest'>) {
  const { change, frame, box } = useBoundField(props)
  const { mode, latest, optional } = props
  return (
    <FieldFrame {...frame}>
      <PickerBox
        {...box}
        mode={mode}
        latest={latest}
        optional={optional}
        isInForm
        onChange={change}
      />
    </FieldFrame>
  )
}

export interface Choice<Value> {
  value: Value
  label: string
  leading?: ReactNode
}

export function ChoiceField<Value>(props: FieldProps<Value> & { choices: Choice<Value>[] }) {
  const { change, frame, box } = useBoundField(props)
  return (
    <FieldFrame {...frame}>
      <Row wrap role="radiogroup" aria-label={props.label}>
        {props.choices.map(({ value, ...chip }) => (
          <Chip
            {...chip}
            key={String(value)}
            chosen={value === box.value}
            disabled={box.readOnly}
            onPress={() => change(value)}
          />
        ))}
      </Row>
    </FieldFrame>
  )
}

export function SwitchField(props: FieldProps<boolean>) {
  const { change, box } = useBoundField(props)
  return <SwitchRow label={box.label} value={box.value} disabled={box.readOnly} onChange={change} />
}
