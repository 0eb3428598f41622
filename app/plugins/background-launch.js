const { withAppDelegate } = require('expo/config-plugins');
const { linesAfter } = require('./lines-after');

// A development build takes its code from a server that is chosen on screen.
const start = `
#if !DEBUG
    DispatchQueue.main.asyncAfter(deadline: .now() + 1) {
      guard self.window == nil else { return }
      factory.rootViewFactory.initializeReactHost(
        launchOptions: nil,
        bundleConfiguration: factory.bundleConfiguration,
        devMenuConfiguration: RCTDevMenuConfiguration())
    }
#endif`;

/**
 * Expo starts JavaScript when a window connects, and none does when iOS launches the app for a
 * background task or a finished upload. Backup would then run only while the app stayed in memory.
 */
module.exports = (config) =>
  withAppDelegate(config, linesAfter(/reactNativeFactory = factory/, 'background-launch', start));
