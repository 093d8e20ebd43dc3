import { spawnSync } from 'node:child_process';
import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { ROOT, read, scratchFolder } from '../native/project';

const KOTLIN_SOURCES = join(ROOT, 'modules/scraps-native/android/src');
const VENDOR_IMPORT = /^import (?!java\.|kotlin\.)/m;

export const filesUnder = (folder: string, ending: string) =>
    readdirSync(folder, { recursive: true, encoding: 'utf8' })
        .filter((name) => name.endsWith(ending))
        .map((name) => join(folder, name))
        .sort();

/** Gives the lines that it prints. Paths may be relative to the project's root. */
export function run(command: string, args: string[], input = ''): string[] {
    const result = spawnSync(command, args, { cwd: ROOT, input, encoding: 'utf8' });
    if (result.error) {
        throw new Error(`Could not run ${command}. See docs/phone-builds.md for the compilers.`, {
            cause: result.error,
        });
    }
    if (result.status !== 0) throw new Error(`${command} failed:\n${result.stderr}`);
    return result.stdout.split('\n').slice(0, -1);
}

let classes: string | undefined;

/**
 * Runs the `main` of `drivers/<driver>.kt`. The first call compiles every driver together with all
 * of the module's Kotlin that imports no vendor's library, since kotlinc is slow to start.
 */
export function runKotlin(driver: string, args: string[], input?: string): string[] {
    if (!classes) {
        const folder = scratchFolder();
        const logic = filesUnder(KOTLIN_SOURCES, '.kt').filter(
            (it) => !VENDOR_IMPORT.test(read(it))
        );
        run('kotlinc', ['-Werror', ...logic, ...filesUnder(__dirname, '.kt'), '-d', folder]);
        classes = folder;
    }
    const main = `expo.modules.scraps.${driver}Kt`;
    return run('kotlin', ['-Dstdout.encoding=UTF-8', '-cp', classes, main, ...args], input);
}

/** Builds `drivers/<driver>.swift`, which has a `@main`, with the sources given. Gives its path. */
export function compileSwift(driver: string, ...sources: string[]): string {
    const program = join(scratchFolder(), driver);
    const main = join(__dirname, 'drivers', `${driver}.swift`);
    const options = ['-swift-version', '5', '-warnings-as-errors', '-o', program];
    run('swiftc', [main, ...sources, ...options]);
    return program;
}
