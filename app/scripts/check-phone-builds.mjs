// Checks as much of the iOS and Android builds as can be checked without their SDKs.
// Usage: node app/scripts/check-phone-builds.mjs [projects] [bundles]
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { statSync, symlinkSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';

const require = createRequire(import.meta.url);
const app = dirname(import.meta.dirname);
const nodeModules = dirname(dirname(require.resolve('expo/package.json')));
const read = (...path) => readFileSync(join(...path), 'utf8');

async function expo(cwd, args, env = {}) {
  await promisify(execFile)(process.execPath, [require.resolve('expo/bin/cli'), ...args], {
    cwd,
    env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...env },
    maxBuffer: Infinity,
  }).catch((error) => assert.fail(`expo ${args[0]} failed:\n${error.stdout}\n${error.stderr}`));
}

function checkAndroid(project) {
  const main = join(project, 'android/app/src/main');
  const manifest = read(main, 'AndroidManifest.xml');
  const permissions = [...manifest.matchAll(/<uses-permission [^>]*permission\.(\w+)"[^>]*>/g)]
    .filter(([tag]) => !tag.includes('tools:node="remove"'))
    .map(([, name]) => name);
  assert.deepEqual(permissions.sort(), [
    'ACCESS_MEDIA_LOCATION',
    'INTERNET',
    'MODIFY_AUDIO_SETTINGS',
    'READ_EXTERNAL_STORAGE',
    'READ_MEDIA_IMAGES',
    'READ_MEDIA_VIDEO',
    'READ_MEDIA_VISUAL_USER_SELECTED',
    'USE_BIOMETRIC',
    'USE_FINGERPRINT',
    'VIBRATE',
    'WRITE_EXTERNAL_STORAGE',
  ]);
  assert.match(manifest, /android:allowBackup="false"/);
  assert.match(manifest, /android:dataExtractionRules="@xml\/data_extraction_rules"/);
  assert.match(read(main, 'res/xml/data_extraction_rules.xml'), /<device-transfer>\s*<exclude/);
  assert.match(manifest, /android:networkSecurityConfig="@xml\/network_security_config"/);
  const policy = read(main, 'res/xml/network_security_config.xml');
  assert.match(policy, /cleartextTrafficPermitted="false"[^]*<certificates src="user"/);
  assert.doesNotMatch(manifest, /foregroundServiceType/);
  assert.match(manifest, /android:largeHeap="true"/);
  const properties = read(project, 'android/gradle.properties');
  assert.match(properties, /AsyncStorage_db_size_in_MB=128/);
  assert.doesNotMatch(properties, /enableMinifyInReleaseBuilds=true/);
  const gradle = read(project, 'android/app/build.gradle');
  assert.match(gradle, /applicationId 'com\.example\.photos'[^]*versionCode 7\n/);
  assert.match(gradle, /release \{\s*signingConfig signingConfigs\.findByName\('release'\)/);
  assert.equal(gradle.split('signingConfigs.debug').length, 2, 'Only debug may use the public key');
  for (const picture of [
    'mipmap-xxhdpi/ic_launcher_foreground.webp',
    'drawable-xxhdpi/splashscreen_logo.png',
  ])
    assert.ok(existsSync(join(main, 'res', picture)), picture);
}

function checkIos(project) {
  const ios = join(project, 'ios');
  const info = require('@expo/plist').default.parse(read(ios, 'Keepsake/Info.plist'));
  const texts = Object.entries(info).filter(([key]) => key.endsWith('UsageDescription'));
  assert.deepEqual(texts.map(([key]) => key).sort(), [
    'NSFaceIDUsageDescription',
    'NSLocalNetworkUsageDescription',
    'NSPhotoLibraryAddUsageDescription',
    'NSPhotoLibraryUsageDescription',
  ]);
  for (const [, text] of texts) assert.match(text, /^Keepsake /);
  assert.deepEqual(
    info.UIBackgroundModes.filter((mode) => mode !== 'fetch'),
    ['processing'],
  );
  assert.deepEqual(info.BGTaskSchedulerPermittedIdentifiers, [
    'com.expo.modules.backgroundtask.processing',
  ]);
  assert.notEqual(info.NSAppTransportSecurity?.NSAllowsArbitraryLoads, true);
  assert.notEqual(info.UIFileSharingEnabled, true);
  assert.doesNotMatch(read(ios, 'Keepsake/Keepsake.entitlements'), /aps-environment/);
  assert.match(read(ios, 'Keepsake/AppDelegate.swift'), /initializeReactHost\(/);
  for (const set of ['AppIcon.appiconset', 'SplashScreenLogo.imageset'])
    assert.match(read(ios, 'Keepsake/Images.xcassets', set, 'Contents.json'), /\.png"/);
  assert.match(read(ios, 'Keepsake.xcodeproj/project.pbxproj'), /"?com\.example\.photos"?;/);

  // The Podfile's two patches, and that the installed libraries are still as they expect.
  assert.match(read(ios, 'Podfile'), /@interface RCTCxxBridge/);
  assert.match(read(nodeModules, 'react-native-libsodium/ios/Libsodium.mm'), /RCTCxxBridge \*/);
  assert.match(
    read(nodeModules, 'react-native/React/Base/RCTBridgeProxy.mm'),
    /\(void \*\)runtime\n/,
  );
  assert.match(read(ios, 'Podfile'), /case unmeteredBinaryContent = 2/);
  assert.equal(
    JSON.parse(read(ios, 'Podfile.properties.json')).EXPO_USE_PRECOMPILED_MODULES,
    'false',
  );
  const uploadTask = read(nodeModules, 'expo-file-system/ios/FileSystemUploadTask.swift');
  for (const line of Object.keys(require('../plugins/unmetered-uploads.js').additions)) {
    assert.equal(uploadTask.split(line).length, 2, `expo-file-system must have one "${line}"`);
  }
}

/** Libraries are linked only by the native build, so the generated projects do not show this. */
async function checkIosOnlyLibraries() {
  const linker = require.resolve('expo/bin/autolinking');
  for (const platform of ['ios', 'android']) {
    const args = [linker, 'react-native-config', '--platform', platform, '--json'];
    const { stdout } = await promisify(execFile)(process.execPath, args, { cwd: app });
    const { dependencies } = JSON.parse(stdout);
    for (const name of ['@dr.pogodin/react-native-fs', 'react-native-background-actions'])
      assert.equal(name in dependencies, platform === 'ios', `${name} on ${platform}`);
  }
}

const checks = {
  /** In a copy, since prebuild rewrites package.json. */
  async projects(folder) {
    for (const name of ['package.json', 'app.config.ts', 'plugins', 'assets']) {
      cpSync(join(app, name), join(folder, name), { recursive: true });
    }
    symlinkSync(nodeModules, join(folder, 'node_modules'), 'junction');
    const template = join(nodeModules, 'expo/template.tgz');
    await expo(folder, ['prebuild', '--no-install', '--template', template], {
      KEEPSAKE_APP_ID: 'com.example.photos',
      KEEPSAKE_BUILD_NUMBER: '7',
    });
    checkAndroid(folder);
    checkIos(folder);
    await checkIosOnlyLibraries();
    console.log('The iOS and Android projects have the expected permissions and settings.');
  },

  async bundles(folder) {
    // Hermes's compiler also proves that it can parse every library, but has no build for Arm Linux.
    const bytecode =
      process.platform === 'linux' && process.arch !== 'x64' ? ['--no-bytecode'] : [];
    await expo(app, ['export', '-p', 'ios', '-p', 'android', '--output-dir', folder, ...bytecode]);
    const { fileMetadata } = JSON.parse(read(folder, 'metadata.json'));
    for (const platform of ['ios', 'android']) {
      const { size } = statSync(join(folder, fileMetadata[platform].bundle));
      console.log(`The ${platform} bundle exports: ${(size / 1e6).toFixed(1)} MB.`);
    }
  },
};

for (const name of process.argv.length > 2 ? process.argv.slice(2) : Object.keys(checks)) {
  assert.ok(Object.hasOwn(checks, name), `Choose from: ${Object.keys(checks).join(', ')}`);
  const folder = mkdtempSync(join(tmpdir(), 'keepsake-phone-build-'));
  try {
    await checks[name](folder);
  } finally {
    rmSync(folder, { recursive: true, force: true });
  }
}
