import { withAppDelegate, type ConfigPlugin } from 'expo/config-plugins';

const ANCHOR = '    reactNativeFactory = factory\n';

/**
 * Debug builds are left out: there the development client chooses the bundle. In the others,
 * `RCTDevMenuConfiguration.default()` is nil, on which Swift would trap.
 */
const START_IN_BACKGROUND = `
#if !DEBUG
    NotificationCenter.default.addObserver(forName: Notification.Name("SurfacesNeedJavaScript"), object: nil, queue: .main) { _ in
      factory.rootViewFactory.initializeReactHost(
        launchOptions: nil,
        bundleConfiguration: factory.bundleConfiguration,
        devMenuConfiguration: factory.devMenuConfiguration ?? RCTDevMenuConfiguration()
      )
    }
#endif
`;

/**
 * Expo starts React Native when a scene connects, and a launch for a push, a lock-screen tap or a background task has none.
 * This starts it without one when modules/surfaces asks. Starting it twice does nothing.
 */
const withSurfaces: ConfigPlugin = (config) =>
  withAppDelegate(config, (mod) => {
    const { contents } = mod.modResults;
    if (!contents.includes(ANCHOR)) throw new Error('AppDelegate.swift has changed: update plugins/ios.ts.');
    if (!contents.includes(START_IN_BACKGROUND))
      mod.modResults.contents = contents.replace(ANCHOR, ANCHOR + START_IN_BACKGROUND);
    return mod;
  });

export default withSurfaces;
