import assert from 'node:assert/strict';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { ROOT, read, readPlist, SETTINGS } from './project';

const { SCRAPS_APP_GROUP } = SETTINGS;

export function checkShares(scratch: string): void {
    const ios = join(scratch, 'ios');
    const app = join(scratch, 'android/app');
    const info = readPlist(ios, 'Scraps/Info.plist');
    const extension = readPlist(ios, 'ShareExtension/ShareExtension-Info.plist');

    describe('Sharing into the app', () => {
        it('offers the share extension, named Scraps, for any number of images', () => {
            assert.equal(extension.CFBundleDisplayName, 'Scraps');
            assert.match(
                extension.NSExtension.NSExtensionAttributes.NSExtensionActivationRule,
                /"public\.image"\)\.@count > 0\)\.@count > 0$/
            );
        });

        it('gives the extension our Swift alone, and the App Group that the app reads', () => {
            const ours = ['ShareViewController', 'ShareWriter'].map((name) =>
                read(ROOT, `plugins/share-extension/${name}.swift`)
            );
            assert.equal(read(ios, 'ShareExtension/ShareViewController.swift'), ours.join('\n'));
            assert.equal(extension.AppGroupIdentifier, SCRAPS_APP_GROUP);
            assert.equal(info.AppGroupIdentifier, SCRAPS_APP_GROUP);
        });

        it("drops a restored task's share", () => {
            const folder = SETTINGS.SCRAPS_BUNDLE_ID.replaceAll('.', '/');
            const activity = read(app, 'src/main/java', folder, 'MainActivity.kt');
            assert.match(activity, /dropReplayedIntent[\s\S]*super\.onCreate/);
        });

        it('has expo-share-intent skip an intent whose type the local module has cleared', () => {
            const source = 'node_modules/expo-share-intent/android/src/main/java/expo/modules';
            assert.match(
                read(ROOT, source, 'shareintent/ExpoShareIntentModule.kt'),
                /if \(intent\.type == null\) return/
            );
        });
    });
}
