import { NavigationContainer } from '@react-navigation/native'
import { render, screen } from '@testing-library/react-native'
import { useState } from 'react'
import { Modal } from 'react-native'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { createApp } from '@/src/context/app'
import { AppContext } from '@/src/context/app_context'
import { controls, goBackBySystem, happen, heading, tap } from '@/test/phone_owner'
import { createTestServices } from '@/test/test_app'
import { Button } from '../components/button'
import { Dialog } from '../components/dialog'
import { XIcon } from '../components/icons'
import { Sheet } from '../components/sheet'
import { OverlayHost } from './overlay_host'

function Page() {
  const [depth, setDepth] = useState(0)
  const [isChanged, setChanged] = useState(false)
  return (
    <>
      <Button label="Open sheet" onPress={() => setDepth(1)} />
      {depth > 0 && (
        <Sheet title="Sheet" onClose={() => setDepth(0)}>
          <Button label="Open dialog" onPress={() => setDepth(2)} />
          {depth > 1 && (
            <Dialog icon={XIcon} title="Dialog" isChanged={isChanged} onCancel={() => setDepth(1)}>
              <Button label="Change" onPress={() => setChanged(true)} />
            </Dialog>
          )}
        </Sheet>
      )}
    </>
  )
}

async function openBoth() {
  render(
    <AppContext value={createApp(createTestServices())}>
      <GestureHandlerRootView>
        <NavigationContainer>
          <OverlayHost>
            <Page />
          </OverlayHost>
        </NavigationContainer>
      </GestureHandlerRootView>
    </AppContext>,
  )
  await happen()
  await tap('Open sheet')
  await tap('Open dialog')
}

test('only the top overlay can be reached, and Back closes one at a time', async () => {
  await openBoth()
  expect(screen.UNSAFE_queryAllByType(Modal)).toEqual([])
  expect(controls(/^Open/)).toEqual([])
  await goBackBySystem()
  expect([heading('Dialog'), ...controls('Open sheet')]).toEqual([null])
  expect(heading('Sheet')).toBeVisible()
  await goBackBySystem()
  expect(controls('Open sheet')).toHaveLength(1)
})

test('Back asks before it closes a dialog that holds a change', async () => {
  await openBoth()
  await tap('Change')
  await goBackBySystem()
  expect(heading('Discard your changes?')).toBeVisible()
  await goBackBySystem()
  expect(heading('Dialog')).toBeVisible()
  await goBackBySystem()
  await tap('Discard')
  expect(heading('Sheet')).toBeVisible()
})
