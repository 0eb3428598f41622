const { withPodfile } = require('expo/config-plugins');
const { linesAfter } = require('./lines-after');

const step = `
    # react-native-libsodium casts the bridge to RCTCxxBridge, which React Native no longer declares.
    # The bridge proxy still answers \`runtime\`, so a declaration is all that the cast needs.
    installer.pod_targets.select { |pod| pod.pod_name == 'react-native-libsodium' }.each do |pod|
      next if File.read(pod.prefix_header_path).include?('RCTCxxBridge')
      File.write(pod.prefix_header_path, <<~OBJC, mode: 'a')
        #ifdef __OBJC__
        @interface RCTCxxBridge : NSObject
        @property (nonatomic, readonly) void *runtime;
        @end
        #endif
      OBJC
    end`;

/**
 * Lets react-native-libsodium compile on iOS. It runs at every `pod install` and leaves
 * node_modules alone, so it does not matter which package manager filled that folder, or when.
 */
module.exports = (config) =>
  withPodfile(config, linesAfter(/post_install do \|installer\|/, 'libsodium-bridge', step));
