import { FormikProvider, getIn, type FormikProps, type FormikValues } from 'formik'
import { useMemo, useRef, useState, type ReactNode } from 'react'
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import { messageOf } from '@/src/context/app_state'
import { PremiumNeeded } from '@/src/domain/premium/premium.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import type { Editor } from '@/src/hooks/use_editor'
import { Button } from '../button'
import { ConfirmDialog } from '../dialog'
import { PencilIcon } from '../icons'
import { Card } from '../layout'
import { LockNotice, UpgradeNotice } from '../lock_notice'
import { Notice } from '../notice'
import { Page, pageStyles } from '../page'
import { AppText } from '../app_text'
import { FormScopeContext } from './form_scope'

interface Props<Values> {
  title: string
  editor: Editor<Values>
  /** The form is read-only while this cat is. */
  catId?: string
  saveLabel?: string
  /** Replaces the usual notice of why the save failed. */
  failureNotice?: ReactNode
  /** Further actions, under the card; hidden while read-only. */
  actions?: ReactNode
  children: ReactNode
}

function FailureNotice({ failure }: { failure: unknown }) {
  if (failure instanceof PremiumNeeded) return <UpgradeNotice text={failure.message} />
  return <Notice tone="error" text={messageOf(failure)} />
}

export function FormPage<Values extends FormikValues>(props: Props<Values>) {
  const { title, editor, catId, saveLabel = 'Save', failureNotice, actions, children } = props
  const form: FormikProps<Values> = editor.form
  const lockedCat = useLockedCat(catId)
  const [views] = useState(() => new Map<string, View | null>())
  const scope = useMemo(() => ({ readOnly: !!lockedCat, views }), [lockedCat, views])
  const scroll = useRef<ScrollView>(null)
  const content = useRef<View>(null)

  async function submit() {
    await form.submitForm()
    const errors = await form.validateForm()
    const [, view] = [...views].find(([name, shown]) => shown && getIn(errors, name)) ?? []
    if (!content.current) return
    view?.measureLayout(content.current, (_, top) =>
      scroll.current?.scrollTo({ y: top - space.lg }),
    )
  }

  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      <Page title={title}>
        <FormikProvider value={form}>
          <FormScopeContext value={scope}>
            <ScrollView ref={scroll} keyboardShouldPersistTaps="handled">
              <View ref={content} collapsable={false} style={pageStyles.stacked}>
                {lockedCat ? <LockNotice cat={lockedCat} /> : null}
                <Card>{children}</Card>
                {lockedCat ? null : actions}
              </View>
            </ScrollView>
          </FormScopeContext>
        </FormikProvider>
        <View style={pageStyles.footer}>
          {editor.failure && !lockedCat
            ? (failureNotice ?? <FailureNotice failure={editor.failure} />)
            : null}
          {form.submitCount > 0 && !form.isValid ? (
            <AppText variant="small" tint={color.danger} centred>
              Check the fields that show an error.
            </AppText>
          ) : null}
          <Button label={saveLabel} disabled={!!lockedCat} busy={editor.isBusy} onPress={submit} />
        </View>
        {editor.leaving ? (
          <ConfirmDialog
            icon={PencilIcon}
            title="Discard your changes?"
            text="What you entered here has not been saved."
            destructive
            confirmLabel="Discard"
            cancelLabel="Keep editing"
            onConfirm={editor.leaving.discard}
            onCancel={editor.leaving.stay}
          />
        ) : null}
      </Page>
    </KeyboardAvoidingView>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
})
