// Generates the Android and iOS projects in a temporary copy, and checks what they ask of a phone.
import assert from 'node:assert/strict';
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { APP_FOLDER, expo } from './expo.mjs';

const copy = mkdtempSync(join(tmpdir(), 'tallybook-prebuild-'));
const read = (path) => readFileSync(join(copy, path), 'utf8');
const has = (path) => assert.ok(existsSync(join(copy, path)), `${path} is missing`);

function checkAndroid() {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  const granted = manifest
    .match(/<uses-permission [^>]*>/g)
    .filter((line) => !line.includes('tools:node="remove"'))
    .map((line) => /permission\.(\w+)/.exec(line)[1]);
  assert.deepEqual(granted.sort(), ['INTERNET', 'VIBRATE']);
  assert.match(manifest, /android:usesCleartextTraffic="true"/);
  assert.match(manifest, /<data android:scheme="tallybook"/);
  assert.match(manifest, /android:allowBackup="false"/);
  assert.match(manifest, /android:windowSoftInputMode="adjustResize"/);
  for (const change of ['keyboard', 'keyboardHidden', 'navigation']) {
    const taken = /android:configChanges="([^"]*)"/.exec(manifest)[1].split('|');
    assert.ok(taken.includes(change), `A tag reader would restart the app, by "${change}"`);
  }
  assert.match(read('android/gradle.properties'), /^AsyncStorage_db_size_in_MB=512$/m);
  assert.match(read('android/app/build.gradle'), /applicationId 'app\.tallybook\.herd'/);
  assert.match(read('android/app/src/main/res/values/strings.xml'), /"app_name">Tallybook</);
  has('android/app/src/main/res/mipmap-xxxhdpi/ic_launcher_monochrome.webp');
  has('android/app/src/main/res/drawable-night-xxxhdpi/splashscreen_logo.png');
}

function checkIos() {
  const plist = read('ios/Tallybook/Info.plist');
  assert.deepEqual(plist.match(/NS\w+UsageDescription/g), ['NSLocalNetworkUsageDescription']);
  assert.match(plist, /NSAllowsLocalNetworking<\/key>\s*<true\/>/);
  assert.doesNotMatch(plist, /NSAllowsArbitraryLoads<\/key>\s*<true\/>/);
  assert.match(plist, /CFBundleURLSchemes<\/key>\s*<array>\s*<string>tallybook</);
  assert.match(plist, /CFBundleDisplayName<\/key>\s*<string>Tallybook</);
  assert.match(plist, /UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate</);
  assert.match(read('ios/Tallybook/AppDelegate.swift'), /ExpoReactNativeFactoryProvider/);
  assert.match(/UIBackgroundModes<\/key>(.*?)<\/array>/s.exec(plist)[1], />processing</);
  assert.match(plist, /BGTaskSchedulerPermittedIdentifiers/);
  assert.match(read('ios/Tallybook.xcodeproj/project.pbxproj'), /= "?app\.tallybook\.herd"?;/);
  has('ios/Tallybook/Images.xcassets/AppIcon.appiconset/App-Icon-1024x1024@1x.png');
  has('ios/Tallybook/Images.xcassets/SplashScreenLogo.imageset');
}

try {
  for (const name of ['app.json', 'package.json', 'assets', 'plugins']) {
    cpSync(join(APP_FOLDER, name), join(copy, name), { recursive: true });
  }
  symlinkSync(join(APP_FOLDER, '../../node_modules'), join(copy, 'node_modules'), 'junction');
  expo(['prebuild', '--no-install'], copy);
  checkAndroid();
  checkIos();
  console.log('The Android and iOS projects are as expected.');
} finally {
  rmSync(copy, { recursive: true, force: true });
}
