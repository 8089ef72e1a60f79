import { CodeGenerator, withAppDelegate, type ConfigPlugin } from 'expo/config-plugins'

// The default configuration is nil in Release, and the parameter is not optional.
const startWithoutScene = `    factory.rootViewFactory.initializeReactHost(
      launchOptions: launchOptions,
      bundleConfiguration: factory.bundleConfiguration,
      devMenuConfiguration: RCTDevMenuConfiguration.default() ?? RCTDevMenuConfiguration())`

/**
 * Expo starts JavaScript when a scene connects, and a launch for the background refresh may connect
 * none. With scenes every launch begins in the background state, so all of them start it here, and
 * a scene uses the same runtime.
 */
const withIosBackgroundLaunch: ConfigPlugin = (config) =>
  withAppDelegate(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: startWithoutScene,
      tag: 'background-launch',
      anchor: /return super\.application\(application, didFinishLaunchingWithOptions/,
      offset: 0,
      comment: '    //',
    }).contents
    return mod
  })

export default withIosBackgroundLaunch
