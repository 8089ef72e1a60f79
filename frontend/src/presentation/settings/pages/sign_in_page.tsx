import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { credentialsSchema } from '@/src/domain/premium/account.domain'
import { useEditor } from '@/src/hooks/use_editor'
import type { Credentials } from '@/src/services/account/account'
import { AppText } from '../../components/app_text'
import { ChoiceField, TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { Notice } from '../../components/notice'
import { TroubleNotice } from '../../premium/components/trouble_notice'
import { ACCOUNT_PURPOSE } from '../components/account_card'

const MODES = [
  { value: false, label: 'I have one' },
  { value: true, label: 'Create one' },
]
const VERBATIM = { autoCapitalize: 'none', autoCorrect: false } as const

export function SignInPage() {
  const { account } = useApp()
  const email = useAppState(({ records }) => records.grants.endedSession ?? '')
  const [sent, setSent] = useState<Credentials>()
  const editor = useEditor<Credentials>({
    schema: credentialsSchema,
    initialValues: { create: false, email, password: '' },
    onSubmit(credentials, finish) {
      setSent(credentials)
      void finish(async (signal) => account?.signIn(credentials, signal))
    },
  })
  const { values, submitForm } = editor.form
  // A failure is shown until the owner changes what was sent.
  const failure = values === sent && <TroubleNotice error={editor.failure} onRetry={submitForm} />
  return (
    <FormPage
      title="Account"
      editor={editor}
      saveLabel={values.create ? 'Create account' : 'Sign in'}
      failureNotice={failure}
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
