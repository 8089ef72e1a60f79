import { execFileSync } from 'node:child_process'
import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'

import plist from '@expo/plist'
import { XML } from 'expo/config-plugins'

import appConfig from '@/app.config'
import { color } from '@/constants/tokens'

const frontend = path.resolve(__dirname, '..')
const expoPackage = path.dirname(require.resolve('expo/package.json'))
const iosApp = 'ios/CatCareReminder'
const androidMain = 'android/app/src/main'

let copy
let linked

const read = (file) => fs.readFileSync(path.resolve(copy, file), 'utf8')
const readXml = (file) => XML.parseXMLAsync(read(file))
const nameOf = (element) => element.$['android:name']

const filesIn = (folder) =>
  fs
    .readdirSync(path.join(copy, folder), { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => path.relative(copy, path.join(entry.parentPath, entry.name)))

function runExpo(tool, cwd, ...args) {
  return execFileSync(process.execPath, [path.join(expoPackage, 'bin', tool), ...args], {
    cwd,
    encoding: 'utf8',
    stdio: 'pipe',
    env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  })
}

/** Asks what the Podfile and Gradle ask. Gives each package's Android source folders. */
function autolink(expoPlatform, reactNativePlatform) {
  const ask = (command, platform) =>
    JSON.parse(runExpo('autolinking', frontend, command, '--platform', platform, '--json'))
  const { modules } = ask('resolve', expoPlatform)
  const { dependencies } = ask('react-native-config', reactNativePlatform)
  const libraries = Object.values(dependencies)
  return {
    names: [...modules.map(({ packageName }) => packageName), ...libraries.map(({ name }) => name)],
    androidFolders: [
      ...modules.flatMap(({ projects = [] }) => projects),
      ...libraries.map(({ platforms }) => platforms.android),
    ].flatMap((project) => project?.sourceDir ?? []),
  }
}

const libraryFiles = (file) =>
  linked.android.androidFolders
    .map((folder) => path.join(folder, file))
    .filter((candidate) => fs.existsSync(candidate))

beforeAll(() => {
  copy = fs.mkdtempSync(path.join(os.tmpdir(), 'native-projects-'))
  for (const entry of ['app.config.ts', 'package.json', 'assets', 'modules', 'plugins']) {
    fs.cpSync(path.join(frontend, entry), path.join(copy, entry), { recursive: true })
  }
  fs.symlinkSync(path.dirname(expoPackage), path.join(copy, 'node_modules'), 'junction')
  runExpo('cli', copy, 'prebuild', '--no-install')
  linked = { ios: autolink('apple', 'ios'), android: autolink('android', 'android') }
}, 180_000)

afterAll(() => fs.rmSync(copy, { recursive: true }))

describe.each([
  ['ios', 'react-native-notifications'],
  ['android', 'expo-notifications'],
])('%s autolinking', (platform, library) => {
  it(`links ${library} and no other notification or Firebase package`, () => {
    expect(linked[platform].names.filter((name) => /notif|firebase/.test(name))).toEqual([library])
  })

  it('links store billing, the background task, and sharing and picking a backup', () => {
    expect(linked[platform].names).toEqual(
      expect.arrayContaining([
        'store-billing',
        'expo-background-task',
        'expo-task-manager',
        'expo-sharing',
        'expo-document-picker',
      ]),
    )
  })
})

it.each(['ios', 'android'])('sets up no Firebase in the %s project', (platform) => {
  const files = filesIn(platform)
  expect(files.length).toBeGreaterThan(10)
  expect(files.filter((file) => /firebase|google-?service/i.test(file + read(file)))).toEqual([])
})

describe('Swift and Kotlin', () => {
  const syntaxErrors = (files) =>
    JSON.parse(execFileSync(process.execPath, [require.resolve('./parse_native.cjs'), ...files]))

  it('parse, in our modules and in the generated projects', () => {
    const files = ['modules', 'ios', 'android']
      .flatMap(filesIn)
      .filter((file) => /\.(swift|kt)$/.test(file))
    expect(files.map((file) => path.basename(file))).toEqual(
      expect.arrayContaining([
        'AppDelegate.swift',
        'StoreBillingModule.swift',
        'AlarmSwitchesModule.kt',
      ]),
    )
    expect(syntaxErrors(files.map((file) => path.join(copy, file)))).toEqual([])
  })

  it('do not parse with a bracket missing', () => {
    const broken = { 'Bad.swift': 'func a() {\n  b(1\n}\n', 'Bad.kt': 'fun a() {\n  b(1\n}\n' }
    for (const [name, source] of Object.entries(broken)) {
      fs.writeFileSync(path.join(copy, name), source)
      expect(syntaxErrors([path.join(copy, name)])).toContainEqual(expect.stringContaining(name))
    }
  })
})

it('takes its colours from the tokens', () => {
  const used = new Set(JSON.stringify(appConfig).match(/#\w{6}/g))
  expect(used).toEqual(new Set([color.primary, color.page]))
})

describe('the iOS project', () => {
  const infoPlist = () => plist.parse(read(`${iosApp}/Info.plist`))
  const appDelegate = () => read(`${iosApp}/AppDelegate.swift`)

  it('has the store id, and no push or other entitlement', () => {
    expect(read(`${iosApp}.xcodeproj/project.pbxproj`)).toMatch(
      /PRODUCT_BUNDLE_IDENTIFIER = "?app\.catcare\.reminder"?;/,
    )
    expect(plist.parse(read(`${iosApp}/CatCareReminder.entitlements`))).toEqual({})
  })

  it('explains the photo library and the camera that the picker names, and nothing else', () => {
    const usages = Object.entries(infoPlist()).filter(([key]) => key.endsWith('UsageDescription'))
    expect(Object.fromEntries(usages)).toEqual({
      NSPhotoLibraryUsageDescription: expect.stringContaining('cat’s profile'),
      NSCameraUsageDescription: expect.stringContaining('cat’s profile'),
    })
  })

  it('opens its files to no other app, and has no share extension', () => {
    expect(Object.keys(infoPlist()).filter((key) => /FileSharing|Document/.test(key))).toEqual([])
    expect(read(`${iosApp}.xcodeproj/project.pbxproj`)).not.toContain('app-extension')
  })

  it("uses the scene life cycle, with Expo's delegate", () => {
    const { UISceneConfigurations } = infoPlist().UIApplicationSceneManifest
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication
    expect(read(path.join(expoPackage, 'ios/AppDelegates/ExpoAppSceneDelegate.swift'))).toContain(
      `@objc(${scene.UISceneDelegateClassName})`,
    )
    expect(appDelegate()).toContain('ExpoAppDelegate, ExpoReactNativeFactoryProvider')
    expect(appDelegate()).not.toMatch(/UIWindow\(|startReactNative/)
  })

  it('starts JavaScript for a background refresh, which has no scene', () => {
    expect(appDelegate()).toMatch(
      /reactNativeFactory = factory.*factory\.rootViewFactory\.initializeReactHost\(.*return super\.application\(application, didFinishLaunching/s,
    )
    expect(read('node_modules/react-native/Libraries/AppDelegate/RCTRootViewFactory.h')).toMatch(
      /initializeReactHostWithLaunchOptions:.*\n.*bundleConfiguration:.*\n.*devMenuConfiguration:.*;/,
    )
    const info = infoPlist()
    expect(info.UIBackgroundModes).toEqual(['processing'])
    expect(info.BGTaskSchedulerPermittedIdentifiers).toEqual([
      'com.expo.modules.backgroundtask.processing',
    ])
  })

  it('does not unwrap the dev menu configuration, which is nil in Release', () => {
    expect(appDelegate().match(/RCTDevMenuConfiguration\.default\(\).*/g)).toEqual([
      'RCTDevMenuConfiguration.default() ?? RCTDevMenuConfiguration())',
    ])
    // Swift sees the default as optional, and NSObject's init, only while the header stays so.
    expect(read('node_modules/react-native/React/CoreModules/RCTDevMenu.h')).not.toMatch(
      /NS_ASSUME_NONNULL|NS_UNAVAILABLE|NS_DESIGNATED/,
    )
  })

  it('starts react-native-notifications, and keeps each press, before JavaScript can start', () => {
    expect(appDelegate()).toMatch(
      /didFinishLaunching.*startMonitorNotifications.*initialNotification = \["responses".*ExpoReactNativeFactory\(/s,
    )
    const header = read(`${iosApp}/CatCareReminder-Bridging-Header.h`)
    expect(header).toContain('#import "RNNotifications.h"')
    expect(header).toContain('#import "RNNotificationsStore.h"')
  })

  it('finds in the library the names that the AppDelegate uses', () => {
    const library = path.dirname(require.resolve('react-native-notifications/package.json'))
    const header = (name) => read(path.join(library, 'lib/ios', name))
    expect(header('RNNotifications.h')).toContain('+ (void)startMonitorNotifications;')
    expect(header('RNNotificationsStore.h')).toMatch(/@property.*initialNotification;/)
    expect(header('RNEventEmitter.h')).toContain('@"notificationOpened"')
  })

  it('compiles the permission module', () => {
    expect(read(`${iosApp}/NotificationPermission.m`)).toContain('RCT_EXPORT_MODULE')
    expect(read(`${iosApp}.xcodeproj/project.pbxproj`)).toContain(
      'NotificationPermission.m in Sources',
    )
  })

  it('lets the backup include the records', () => {
    expect(infoPlist().RCTAsyncStorageExcludeFromBackup).toBe(false)
  })
})

describe('the Android project', () => {
  const appManifest = `${androidMain}/AndroidManifest.xml`

  it('has the store id', () => {
    expect(read('android/app/build.gradle')).toContain("applicationId 'app.catcare.reminder'")
  })

  it('ends up with only the permissions it needs, its linked packages included', async () => {
    const manifests = await Promise.all(
      [appManifest, ...libraryFiles('src/main/AndroidManifest.xml')].map(readXml),
    )
    const entries = manifests.flatMap(({ manifest }) => manifest['uses-permission'] ?? [])
    const removed = entries.filter((entry) => entry.$['tools:node'] === 'remove').map(nameOf)
    const kept = new Set(entries.map(nameOf).filter((name) => !removed.includes(name)))
    // Play's billing library brings this one itself, whether or not our module repeats it.
    kept.delete('com.android.vending.BILLING')

    expect([...kept].sort()).toEqual([
      'android.permission.ACCESS_NETWORK_STATE',
      'android.permission.INTERNET',
      'android.permission.POST_NOTIFICATIONS',
      'android.permission.RECEIVE_BOOT_COMPLETED',
      'android.permission.SCHEDULE_EXACT_ALARM',
      'android.permission.VIBRATE',
    ])
    expect(removed).toContain('com.google.android.c2dm.permission.RECEIVE')
    expect(removed).toContain('android.permission.CAMERA')
  })

  it('links the module that reads the alarm switches, under the names that the app calls', () => {
    expect(linked.android.names).toContain('alarm-switches')
    expect(linked.ios.names).not.toContain('alarm-switches')
    const [source] = libraryFiles('src/main/java/app/catcare/alarmswitches/AlarmSwitchesModule.kt')
    const names = read(source).match(/(?<=(Name|Function)\(")\w+/g)
    expect(names).toEqual(['AlarmSwitches', 'allowsExactAlarms', 'isExemptFromHibernation'])
  })

  it('gets nothing of Firebase but the messaging library inside expo-notifications', () => {
    const artifacts = libraryFiles('build.gradle').flatMap(
      (file) => read(file).match(/com\.google\.firebase:[\w-]+/g) ?? [],
    )
    expect(artifacts).toEqual(['com.google.firebase:firebase-messaging'])
  })

  it('has our notification icon', () => {
    expect(read(appManifest)).toMatch(
      /expo\.modules\.notifications\.default_notification_icon.*@drawable\/notification_icon/,
    )
  })

  it('hands Back to JavaScript, and reports the keyboard as a smaller frame', async () => {
    const [application] = (await readXml(appManifest)).manifest.application
    expect(application.$['android:enableOnBackInvokedCallback']).toBe('false')
    expect(application.activity[0].$['android:windowSoftInputMode']).toBe('adjustResize')
  })

  it('raises the cap on the records', () => {
    expect(read('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=100$/m)
  })

  it('backs up the records and photos, and not the preferences that hold the token', async () => {
    const application = (await readXml(appManifest)).manifest.application[0].$
    const rulesIn = (attribute) =>
      readXml(`${androidMain}/res/${application[attribute].slice(1)}.xml`)
    const older = await rulesIn('android:fullBackupContent')
    const newer = (await rulesIn('android:dataExtractionRules'))['data-extraction-rules']

    expect(application['android:allowBackup']).toBe('true')
    for (const rules of [
      older['full-backup-content'],
      newer['cloud-backup'][0],
      newer['device-transfer'][0],
    ]) {
      expect(rules).toEqual({
        include: [
          { $: { domain: 'database', path: 'RKStorage' } },
          { $: { domain: 'file', path: '.' } },
        ],
        exclude: [{ $: { domain: 'file', path: 'replaced' } }],
      })
    }
  })
})
