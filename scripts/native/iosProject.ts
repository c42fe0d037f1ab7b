import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { parse } from '@expo/plist/build/parse.js';
import type { BuildSettings } from '../../mobile/config/buildSettings';
import { ROOT } from '../expo';
import { listFiles } from '../web/files';
import { check } from './check';
import { ML_KIT_WRAPPER } from './prebuild';

/** Each prompt that the app may show, and what its text must name. */
const PROMPTS: Record<string, RegExp> = {
  NSCameraUsageDescription: /badges.*cards/,
  NSLocalNetworkUsageDescription: /server/,
  NSPhotoLibraryUsageDescription: /logo/,
};

function checkMlKitWrapper(directory: string): void {
  check(
    "ios: the ML Kit wrapper names no type that could be SwiftUI's Text",
    listFiles(directory).filter(
      (path) =>
        path.endsWith('.swift') && /(?<![\w.])Text\b/.test(readFileSync(join(directory, path), 'utf8')),
    ),
    [],
  );
}

function checkLaunch(info: Record<string, unknown>, appDelegate: string): void {
  const sqlite = readFileSync(join(ROOT, 'node_modules/expo-sqlite/ios/SQLiteModule.swift'), 'utf8');
  const IN_DOCUMENTS = /documentDirectory[^"]*appendingPathComponent\("(\w+)"/;
  const [beforeExclusion = ''] = /^[^]*isExcludedFromBackup = true/.exec(appDelegate) ?? [];
  check(
    'ios: it starts through a scene, as Xcode 27 demands',
    [
      JSON.stringify(info.UIApplicationSceneManifest ?? {}).includes('UISceneDelegateClassName'),
      appDelegate.includes('ExpoReactNativeFactoryProvider'),
    ],
    [true, true],
  );
  check(
    "ios: leads stay out of cloud backups, since SQLite's folder is excluded at launch",
    IN_DOCUMENTS.exec(beforeExclusion)?.[1],
    IN_DOCUMENTS.exec(sqlite)?.[1] ?? "expo-sqlite's folder, which has moved",
  );
}

export function checkIosProject(directory: string, settings: BuildSettings): void {
  const read = (ending: string) =>
    readFileSync(
      join(directory, listFiles(directory).find((path) => path.endsWith(ending)) ?? ending),
      'utf8',
    );
  const info: Record<string, unknown> = { ...parse(read('/Info.plist')) };
  const entitlements: Record<string, unknown> = parse(read('.entitlements'));
  const bundleIds = [...read('.pbxproj').matchAll(/PRODUCT_BUNDLE_IDENTIFIER = "?([^";]+)/g)].map(
    ([, id]) => id,
  );
  const prompts = Object.keys(info).filter((key) => key.endsWith('UsageDescription'));

  checkMlKitWrapper(join(directory, '..', ML_KIT_WRAPPER, 'ios'));
  checkLaunch(info, read('/AppDelegate.swift'));
  check(
    'ios: it asks only for the camera, photos and the local network',
    prompts.sort(),
    Object.keys(PROMPTS),
  );
  check(
    'ios: each prompt says why',
    prompts.filter((key) => !PROMPTS[key]?.test(String(info[key]))),
    [],
  );
  check('ios: it may sync in the background', [info.UIBackgroundModes].flat().includes('processing'), true);
  check(
    'ios: the bundle id and build number are as set',
    [...new Set(bundleIds), info.CFBundleVersion],
    [settings.appId, String(settings.buildNumber)],
  );
  check('ios: passkeys are tied to the domain', entitlements['com.apple.developer.associated-domains'], [
    `webcredentials:${settings.passkeyDomain}`,
  ]);
}
