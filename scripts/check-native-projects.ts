// What the stores will be told, read from the projects that `expo prebuild` makes.
import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { APP, filesIn, read } from './files';

const IOS = `${APP}/ios/FloorPlans`;
const ANDROID = `${APP}/android/app/src/main`;

const captured = (text: string, pattern: RegExp) =>
  [...new Set(Array.from(text.matchAll(pattern), ([, part = '']) => part))].sort();

/** The manual's tables give the reason for each permission, so they are the list of those allowed. */
const documented = (name: string) =>
  captured(read('docs/releasing.md'), new RegExp(`^\\| \`(${name})\``, 'gm'));

/** The folders of the packages whose native code goes into the app. */
function linkedPackages(platform: 'ios' | 'android'): string[] {
  const linked = ['search', 'react-native-config'].map((command) =>
    execSync(`npx expo-modules-autolinking ${command} --platform ${platform} --json`, { cwd: APP }),
  );
  return captured(linked.join(), /"(?:path|root|reactNativePath)":"(.+?)"/g);
}

function checkIosPermissions(): void {
  const plist = read(`${IOS}/Info.plist`);
  assert.deepEqual(
    captured(plist, /<key>(NS\w+UsageDescription)</g),
    documented('NS\\w+UsageDescription'),
  );
  assert.doesNotMatch(plist, /Allow \$\(PRODUCT_NAME\)|Expo Dev Launcher/, 'A text is a default.');
  assert.doesNotMatch(plist, /UIBackgroundModes/, 'The app does nothing in the background.');
}

/** Gradle adds each library's permissions to the app's, but for those that the app removes. */
function checkAndroidPermissions(): void {
  const libraries = linkedPackages('android').map((folder) => join(folder, 'android/src/main'));
  const manifests = [ANDROID, ...libraries].map((folder) => join(folder, 'AndroidManifest.xml'));
  const tags = captured(manifests.filter(existsSync).map(read).join(), /(<uses-permission[^>]+)/g);
  const namesIn = (some: string[]) => captured(some.join(), /android:name="[^"]*\.(\w+)"/g);
  const removed = namesIn(tags.filter((tag) => tag.includes('tools:node="remove"')));
  const asked = namesIn(tags).filter((name) => !removed.includes(name));
  assert.deepEqual(asked, documented('[A-Z_]+'));
  const capped = namesIn(tags.filter((tag) => tag.includes('maxSdkVersion')));
  assert.ok(!capped.includes('ACCESS_COARSE_LOCATION'), 'The compass needs it on every Android.');
}

/** Apple does not always find the manifests of libraries that are linked statically. */
function checkPrivacyManifest(): void {
  const CATEGORY = /(NSPrivacyAccessedAPICategory\w+)/g;
  const ofLibraries = linkedPackages('ios').flatMap((folder) =>
    filesIn(folder, '.xcprivacy').map(read),
  );
  assert.deepEqual(
    captured(read(`${IOS}/PrivacyInfo.xcprivacy`), CATEGORY),
    captured(ofLibraries.join(), CATEGORY),
  );
}

function checkPictures(): void {
  for (const path of [
    `${IOS}/Images.xcassets/AppIcon.appiconset/App-Icon-dark-1024x1024@1x.png`,
    `${IOS}/Images.xcassets/SplashScreenLogo.imageset/dark_image@3x.png`,
    `${ANDROID}/res/mipmap-xxxhdpi/ic_launcher_monochrome.webp`,
    `${ANDROID}/res/drawable-night-xxxhdpi/splashscreen_logo.png`,
  ]) {
    assert.ok(existsSync(path), `${path} was not made.`);
  }
}

export function checkNativeProjects(): void {
  checkIosPermissions();
  checkAndroidPermissions();
  checkPrivacyManifest();
  checkPictures();
}
