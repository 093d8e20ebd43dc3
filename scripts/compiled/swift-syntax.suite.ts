import assert from 'node:assert/strict';
import { basename, join } from 'node:path';
import { describe, it } from 'node:test';
import { prebuild } from '../native/project';
import { filesUnder, run } from './compile';

/** Swift that imports a vendor's framework cannot be type-checked without it, but can be parsed. */
describe('All Swift in the iOS project', () => {
    const project = prebuild('ios');
    const files = ['ios', 'modules'].flatMap((it) => filesUnder(join(project, it), '.swift'));

    it('includes the app, both extensions and the local module', () => {
        const names = files.map((file) => basename(file, '.swift'));
        for (const name of ['AppDelegate', 'ShareViewController', 'index', 'ScrapsNativeModule']) {
            assert.ok(names.includes(name), name);
        }
    });

    for (const file of files) {
        it(`parses ${file.slice(project.length + 1)}`, () => {
            assert.doesNotThrow(() => run('swiftc', ['-parse', '-parse-as-library', file]));
        });
    }
});
