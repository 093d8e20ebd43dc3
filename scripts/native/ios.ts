import assert from 'node:assert/strict';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { autolinking, read, readPlist, SETTINGS } from './project';

const { SCRAPS_APP_GROUP, SCRAPS_APPLE_TEAM, SCRAPS_BUNDLE_ID } = SETTINGS;
const APP_GROUP = { 'com.apple.security.application-groups': [SCRAPS_APP_GROUP] };

const ENTITLEMENTS = {
    Scraps: { ...APP_GROUP, 'com.apple.developer.usernotifications.time-sensitive': true },
    ShareExtension: APP_GROUP,
    ExpoWidgetsTarget: APP_GROUP,
};

const USAGE_STRINGS = [
    'NSCameraUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSPhotoLibraryAddUsageDescription',
];

interface LinkedModule {
    pods: { podName: string }[];
    modules: { class: string }[];
    appDelegateSubscribers: string[];
}

export function checkIos(scratch: string): void {
    const ios = join(scratch, 'ios');
    const info = readPlist(ios, 'Scraps/Info.plist');

    describe('iOS', () => {
        it('has the app, share and widget targets, all signed by one team', () => {
            const project = read(ios, 'Scraps.xcodeproj/project.pbxproj');
            const values = (setting: string) =>
                [...project.matchAll(new RegExp(`${setting} = "?([^";]+)`, 'g'))].map((m) => m[1]);
            const ids = ['', '.countdown', '.share-extension'].map((end) => SCRAPS_BUNDLE_ID + end);
            assert.deepEqual(new Set(values('PRODUCT_BUNDLE_IDENTIFIER')), new Set(ids));
            // Each target has a Debug and a Release configuration.
            assert.deepEqual(
                values('DEVELOPMENT_TEAM'),
                Array(ids.length * 2).fill(SCRAPS_APPLE_TEAM)
            );
        });

        for (const [target, expected] of Object.entries(ENTITLEMENTS)) {
            it(`gives ${target} exactly its entitlements`, () => {
                assert.deepEqual(readPlist(ios, target, `${target}.entitlements`), expected);
            });
        }

        it('asks for exactly three permissions, each in our own words', () => {
            const keys = Object.keys(info).filter((key) => key.endsWith('UsageDescription'));
            assert.deepEqual(keys.sort(), USAGE_STRINGS);
            for (const key of keys) assert.match(info[key], /^Scraps /);
        });

        it('launches by the scene life cycle, as iOS 27 demands', () => {
            assert.deepEqual(info.UIApplicationSceneManifest, {
                UIApplicationSupportsMultipleScenes: false,
                UISceneConfigurations: {
                    UIWindowSceneSessionRoleApplication: [
                        {
                            UISceneConfigurationName: 'Default Configuration',
                            UISceneDelegateClassName: 'EXExpoAppSceneDelegate',
                        },
                    ],
                },
            });
            // The scene's delegate needs this conformance, and starts React Native itself.
            const delegate = read(ios, 'Scraps/AppDelegate.swift');
            assert.match(delegate, /AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider/);
            assert.doesNotMatch(delegate, /startReactNative/);
        });

        it('runs in the background only for the sweep', () => {
            assert.deepEqual(new Set(info.UIBackgroundModes), new Set(['fetch', 'processing']));
        });

        it('can show a Live Activity, and open from its link', () => {
            assert.equal(info.NSSupportsLiveActivities, true);
            assert.equal(info.ExpoWidgetsAppGroupIdentifier, SCRAPS_APP_GROUP);
            assert.match(read(ios, 'ExpoWidgetsTarget/index.swift'), /WidgetLiveActivity\(\)/);
            assert.match(read(ios, 'Podfile'), /target "ExpoWidgetsTarget"/);
            assert.ok(info.CFBundleURLTypes[0].CFBundleURLSchemes.includes('scraps'));
        });

        it('keeps debug tables out of its bytecode, as Android does by default', () => {
            assert.match(read(ios, '.xcode.env'), /^export SOURCEMAP_FILE=/m);
        });

        it('leaves out the barcode scanner', () => {
            const properties = JSON.parse(read(ios, 'Podfile.properties.json'));
            assert.equal(properties['expo.camera.barcode-scanner-enabled'], 'false');
        });

        it('links the local module, with its subscribers', () => {
            const { modules } = autolinking<{ modules: LinkedModule[] }>('resolve', 'apple');
            const local = modules.find(({ pods }) => pods[0]?.podName === 'ScrapsNative');
            assert.equal(local?.modules[0]?.class, 'ScrapsNativeModule');
            assert.deepEqual(local.appDelegateSubscribers, [
                'BackupExcluder',
                'LaunchEraser',
                'SnapshotCover',
            ]);
        });
    });
}
