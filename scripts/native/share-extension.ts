import assert from 'node:assert/strict';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { ROOT, read, readPlist, SETTINGS } from './project';

const { SCRAPS_APP_GROUP } = SETTINGS;

export function checkShareExtension(scratch: string): void {
    const ios = join(scratch, 'ios');
    const info = readPlist(ios, 'Scraps/Info.plist');
    const extension = readPlist(ios, 'ShareExtension/ShareExtension-Info.plist');

    describe('The iOS share extension', () => {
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
    });
}
