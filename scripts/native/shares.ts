import assert from 'node:assert/strict';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { ROOT, read, readPlist, SETTINGS } from './project';

const { SCRAPS_APP_GROUP } = SETTINGS;

export function checkShares(scratch: string): void {
    const ios = join(scratch, 'ios');
    const app = join(scratch, 'android/app');
    const info = readPlist(ios, 'Scraps/Info.plist');

    describe('Sharing into the app', () => {
        it('offers the share extension, named Scraps, for any number of images', () => {
            const extension = readPlist(ios, 'ShareExtension/ShareExtension-Info.plist');
            assert.equal(extension.CFBundleDisplayName, 'Scraps');
            assert.match(
                extension.NSExtension.NSExtensionAttributes.NSExtensionActivationRule,
                /"public\.image"\)\.@count > 0\)\.@count > 0$/
            );
        });

        it('has the share extension wait for all, and write where the app reads', () => {
            const controller = read(ios, 'ShareExtension/ShareViewController.swift');
            assert.ok(controller.includes(read(ROOT, 'plugins/share-extension.swift')));
            assert.match(controller, /sharedKey: String = "scrapsShareKey"/);
            assert.ok(controller.includes(`"${SCRAPS_APP_GROUP}"`));
            assert.equal(info.AppGroupIdentifier, SCRAPS_APP_GROUP);
        });

        it("drops a restored task's share", () => {
            const folder = SETTINGS.SCRAPS_BUNDLE_ID.replaceAll('.', '/');
            const activity = read(app, 'src/main/java', folder, 'MainActivity.kt');
            assert.match(activity, /dropReplayedIntent[\s\S]*super\.onCreate/);
        });

        it('finds the slot in expo-share-intent that the local module fills', () => {
            const source = 'node_modules/expo-share-intent/android/src/main/java/expo/modules';
            assert.match(
                read(ROOT, source, 'shareintent/ExpoShareIntentSingleton.kt'),
                /^object ExpoShareIntentSingleton[\s\S]*^ +var intent: Intent\?/m
            );
        });
    });
}
