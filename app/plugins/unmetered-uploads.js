const { withPodfile, withPodfileProperties } = require('expo/config-plugins');
const { linesAfter } = require('./lines-after');

/** Each line of `FileSystemUploadTask.swift` that gets another after it. */
const additions = {
  'case multipart = 1': 'case unmeteredBinaryContent = 2',
  'request.httpMethod = options.httpMethod':
    'request.allowsCellularAccess = options.uploadType != .unmeteredBinaryContent',
};

const step = `
    # Lets a background upload refuse mobile data.
    upload_task = File.join(installer.sandbox.pod_dir('ExpoFileSystem'), 'FileSystemUploadTask.swift')
    swift = File.read(upload_task, encoding: 'UTF-8')
    unless swift.include?('unmeteredBinaryContent')
      ${JSON.stringify(Object.entries(additions))}.each do |line, addition|
        swift.sub!(line) { "#{line}\\n#{addition}" } or raise "expo-file-system no longer has: #{line}"
      end
      # A new file, since a package manager may have linked this one to its cache.
      File.delete(upload_task)
      File.write(upload_task, swift)
    end`;

/**
 * iOS finishes a background upload while no JavaScript runs, so only the request itself can keep it
 * off mobile data, and expo-file-system has no option for that. This adds one as a new upload type:
 * a build that somehow lacks it refuses the upload, where it would have ignored a flag.
 */
module.exports = (config) => {
  config = withPodfileProperties(config, (mod) => {
    mod.modResults.EXPO_USE_PRECOMPILED_MODULES = 'false';
    return mod;
  });
  return withPodfile(
    config,
    linesAfter(/post_install do \|installer\|/, 'unmetered-uploads', step),
  );
};
module.exports.additions = additions;
