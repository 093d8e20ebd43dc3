import { execFileSync } from 'node:child_process';
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import plist from '@expo/plist';

export const ROOT = resolve(__dirname, '../..');

/** None is a default, so a setting that fails to reach some target shows. */
export const SETTINGS = {
    SCRAPS_BUNDLE_ID: 'org.example.check',
    SCRAPS_APP_GROUP: 'group.org.example.shared',
    SCRAPS_APPLE_TEAM: 'ABCDE12345',
    SCRAPS_MAPBOX_TOKEN: 'pk.check',
};

export function read(...path: string[]): string {
    return readFileSync(join(...path), 'utf8');
}

export const readPlist = (...path: string[]) => structuredClone(plist.parse(read(...path)));

function run(command: string, cwd: string, args: string[]): string {
    return execFileSync(process.execPath, [require.resolve(command), ...args], {
        cwd,
        env: { ...process.env, ...SETTINGS, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
        encoding: 'utf8',
        stdio: 'pipe',
    });
}

export function expo(cwd: string, ...args: string[]): string {
    return run('expo/bin/cli', cwd, args);
}

/** What the native build would link, as autolinking tells Gradle and CocoaPods. */
export function autolinking<Answer>(command: string, platform: string): Answer {
    const args = [command, '--platform', platform, '--json'];
    return JSON.parse(run('expo/bin/autolinking', ROOT, args));
}

const scratchRoot = mkdtempSync(join(tmpdir(), 'scraps-native-'));
process.on('exit', () => rmSync(scratchRoot, { recursive: true, force: true }));

/** A new empty folder, which is removed when the run ends. */
export const scratchFolder = () => mkdtempSync(join(scratchRoot, 'folder-'));

/** Generates `ios/` and `android/` in a scratch folder, leaving the checkout as it is. */
export function prebuild(platform: 'ios' | 'all'): string {
    const folder = scratchFolder();
    for (const input of ['app.config.ts', 'package.json', 'assets', 'modules', 'plugins']) {
        cpSync(join(ROOT, input), join(folder, input), { recursive: true });
    }
    symlinkSync(join(ROOT, 'node_modules'), join(folder, 'node_modules'), 'junction');
    expo(folder, 'prebuild', '--no-install', '--platform', platform);
    return folder;
}
