import { FormikProvider, getIn, type FormikProps, type FormikValues } from 'formik'
import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from 'react'
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { color, space } from '@/constants/tokens'
import { messageOf } from '@/src/context/app_state'
import { PremiumNeeded } from '@/src/domain/premium/premium.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import type { Editor } from '@/src/hooks/use_editor'
import { Button } from '../button'
import { Card } from '../layout'
import { LockNotice, UpgradeNotice } from '../lock_notice'
import { Notice } from '../notice'
import { Page, pageStyles } from '../page'
import { AppText } from '../app_text'
import { FormScopeContext } from './form_scope'
import { LeaveGuard } from './leave_guard'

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
  const scope = { readOnly: !!lockedCat, views }
  const scroll = useRef<ScrollView>(null)
  const content = useRef<View>(null)

  const { bottom } = useSafeAreaInsets()

  const showFirstError = useEffectEvent(() => {
    const [, view] = [...views].find(([name, shown]) => shown && getIn(form.errors, name)) ?? []
    if (!content.current) return
    view?.measureLayout(content.current, (_, top) =>
      scroll.current?.scrollTo({ y: top - space.lg }),
    )
  })
  const triesEnded = form.isSubmitting ? 0 : form.submitCount
  useEffect(() => void (triesEnded && showFirstError()), [triesEnded])

  // Edge to edge, Android no longer shrinks the window for the keyboard, so both phones pad.
  // The keyboard covers the home bar, for which the page has left room already.
  return (
    <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={-bottom} style={styles.fill}>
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
          <Button
            label={saveLabel}
            disabled={!!lockedCat}
            busy={editor.isBusy}
            onPress={editor.save}
          />
        </View>
        {form.dirty ? <LeaveGuard hasUnsaved={editor.hasUnsaved} /> : null}
      </Page>
    </KeyboardAvoidingView>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
})
