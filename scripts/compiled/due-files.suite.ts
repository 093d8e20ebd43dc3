import assert from 'node:assert/strict';
import { mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { markerName, thumbName } from '@/core/records/file-names';
import { ZERO } from '@/core/records/markers';
import { MINUTE } from '@/core/rules/units';
import { createEraserStandIn } from '@/platform/eraser/stand-in';
import { scratchFolder } from '../native/project';
import { compileSwift, run, runKotlin } from './compile';
import { A, CASES, NOW, photo, RANDOM_FOLDERS, scrap } from './due-files-cases';

function folderOf(names: string[]): string {
    const folder = scratchFolder();
    for (const name of names) writeFileSync(join(folder, name), '');
    return folder;
}

const namesIn = (folder: string) => readdirSync(folder).sort();

function byStandIn(names: string[]) {
    const folder = new Map(names.map((name) => [name, new Uint8Array()]));
    const eraser = createEraserStandIn(folder);
    eraser.ring(NOW);
    return { left: [...folder.keys()].sort(), nextAt: eraser.alarmAt };
}

let swiftProgram: string | undefined;

/** Each erases the folders, and gives the times that it sets an alarm for. iOS has no alarm. */
const NATIVE = {
    Kotlin: (lines: string[]) => runKotlin('DueFilesDriver', [`${NOW}`], lines.join('\n')),
    Swift(lines: string[]) {
        swiftProgram ??= compileSwift('DueFilesDriver', 'modules/scraps-native/ios/DueFiles.swift');
        return run(swiftProgram, [`${NOW}`], lines.join('\n'));
    },
};

describe('Which files are due, in Kotlin, Swift and the stand-in', () => {
    for (const [name, { go = [], stay = [], claimed = [] }] of Object.entries(CASES)) {
        it(name, () => {
            const expected = [...stay, ...claimed.map((id) => markerName(id, ZERO))].sort();
            assert.deepEqual(byStandIn([...go, ...stay]).left, expected);
            for (const [language, erase] of Object.entries(NATIVE)) {
                const folder = folderOf([...go, ...stay]);
                erase([folder]);
                assert.deepEqual({ [language]: namesIn(folder) }, { [language]: expected });
            }
        });
    }
});

for (const [language, erase] of Object.entries(NATIVE)) {
    const alarms = (times: number[]) => (language === 'Kotlin' ? times.map(String) : []);

    describe(`The ${language} eraser`, () => {
        it('agrees with the stand-in on random folders, and a second run changes nothing', () => {
            const expected = RANDOM_FOLDERS.map(byStandIn);
            const folders = RANDOM_FOLDERS.map(folderOf);
            for (let runs = 0; runs < 2; runs++) {
                assert.deepEqual(erase(folders), alarms(expected.map(({ nextAt }) => nextAt)));
                assert.deepEqual(
                    folders.map(namesIn),
                    expected.map(({ left }) => left)
                );
            }
        });

        it('spares a photo that the app lengthened after the folder was listed', () => {
            const lengthened = scrap(A, NOW + 5 * MINUTE);
            const folder = folderOf(lengthened);
            const withOldListing = [folder, ...scrap(A, NOW)].join('\t');
            assert.deepEqual(erase([withOldListing]), alarms([NOW + MINUTE]));
            assert.deepEqual(namesIn(folder), lengthened.sort());
        });

        it('erases the rest when one file will not go, and leaves it marked', () => {
            const folder = folderOf([markerName(A, NOW), thumbName(A)]);
            mkdirSync(join(folder, photo(A), 'in-the-way'), { recursive: true });
            assert.deepEqual(erase([folder]), alarms([NOW + MINUTE]));
            assert.deepEqual(namesIn(folder), [markerName(A, ZERO), photo(A)]);
        });

        it('takes a missing folder as empty', () => {
            const missing = join(scratchFolder(), 'scraps');
            assert.deepEqual(erase([missing]), alarms([Number.POSITIVE_INFINITY]));
        });
    });
}
