import { readFileSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { type ConfigPlugin, withFinalizedMod } from 'expo/config-plugins';

const SOURCES = ['ShareViewController.swift', 'ShareWriter.swift'];

/** Fails the prebuild when an upgrade of the library has dropped something that we rely on. */
function readExpecting(path: string, ...expected: string[]): string {
    const text = readFileSync(path, 'utf8');
    const missing = expected.find((part) => !text.includes(part));
    if (missing) {
        throw new Error(
            `expo-share-intent's ${basename(path)} no longer has '${missing}'. Update plugins/with-share-extension.ts.`
        );
    }
    return text;
}

/** Puts our Swift in the iOS share extension, which expo-share-intent writes at each prebuild. */
const withShareExtension: ConfigPlugin = (config) =>
    withFinalizedMod(config, [
        'ios',
        (mod) => {
            const folder = join(mod.modRequest.platformProjectRoot, 'ShareExtension');
            const storyboard = join(folder, 'MainInterface.storyboard');
            readExpecting(storyboard, 'customClass="ShareViewController"');

            // The target compiles this one file, so both of ours go into it.
            const controller = join(folder, 'ShareViewController.swift');
            readExpecting(controller, 'class ShareViewController');
            const ours = SOURCES.map((name) => join(__dirname, 'share-extension', name));
            writeFileSync(controller, ours.map((path) => readFileSync(path, 'utf8')).join('\n'));

            // The library's option for this name also names the target, which the app's has taken.
            const longName = `${mod.name} - Share Extension`;
            const info = join(folder, 'ShareExtension-Info.plist');
            const plist = readExpecting(info, 'AppGroupIdentifier', longName);
            writeFileSync(info, plist.replace(longName, mod.name));
            return mod;
        },
    ]);

export default withShareExtension;
