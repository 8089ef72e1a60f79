import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { troubleOf } from '@/src/context/premium/premium_trouble'
import { credentialsSchema } from '@/src/domain/premium/account.domain'
import { useEditor, type Editor } from '@/src/hooks/use_editor'
import { AppText } from '../../components/app_text'
import { ChoiceField, TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { Notice } from '../../components/notice'
import { TroubleNotice } from '../../premium/components/trouble_notice'
import { ACCOUNT_PURPOSE } from '../components/account_card'

interface Values {
  create: boolean
  email: string
  password: string
}

const MODES = [
  { value: false, label: 'I have one' },
  { value: true, label: 'Create one' },
]
const VERBATIM = { autoCapitalize: 'none', autoCorrect: false } as const

/** Says what to do next, until the owner changes what was sent. */
function Refusal({ editor: { failure, form }, sent }: { editor: Editor<Values>; sent?: Values }) {
  if (form.values !== sent) return null
  const { kind, message } = troubleOf(failure)
  switch (kind) {
    case 'wrong-credentials':
      return (
        <Notice
          tone="error"
          title="Wrong email or password."
          text="Check both. If you have no account yet, choose Create one."
        />
      )
    case 'address-taken':
      return (
        <Notice
          tone="error"
          title="This address already has an account."
          text="Choose I have one and enter its password, or use another address."
        />
      )
    case 'rejected':
    case 'too-many-attempts':
      return <Notice tone="error" text={message} />
    default:
      return <TroubleNotice error={failure} onRetry={form.submitForm} />
  }
}

export function SignInPage() {
  const { account } = useApp()
  const email = useAppState(({ records }) => records.grants.endedSession ?? '')
  const [sent, setSent] = useState<Values>()
  const editor = useEditor<Values>({
    schema: credentialsSchema,
    initialValues: { create: false, email, password: '' },
    onSubmit(credentials, finish) {
      setSent(credentials)
      void finish(async (signal) => account?.signIn(credentials, signal))
    },
  })
  const { values, submitForm } = editor.form
  return (
    <FormPage
      title="Account"
      editor={editor}
      saveLabel={values.create ? 'Create account' : 'Sign in'}
      failureNotice={<Refusal editor={editor} sent={sent} />}
    >
      <AppText variant="small">{ACCOUNT_PURPOSE}</AppText>
      {account?.isStandIn ? (
        <Notice text="No server is set for this build, so a local stand-in accepts any password." />
      ) : null}
      <ChoiceField name="create" label="Account" choices={MODES} />
      <TextField
        name="email"
        label="Email"
        input={{ ...VERBATIM, inputMode: 'email', autoComplete: 'email' }}
      />
      <TextField
        name="password"
        label="Password"
        input={{
          ...VERBATIM,
          secureTextEntry: true,
          autoComplete: values.create ? 'new-password' : 'current-password',
          onSubmitEditing: submitForm,
        }}
      />
      <AppText variant="small">
        {values.create
          ? 'Use at least 8 characters, and keep the password safe: it cannot be reset.'
          : 'Forgot your password? Create an account with another address on the phone that has your subscription, and move Premium to it.'}
      </AppText>
    </FormPage>
  )
}
