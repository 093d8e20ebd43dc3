import assert from 'node:assert/strict';
import { statSync } from 'node:fs';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { MAX_IMAGE_BYTES } from '@/core/rules/limits';
import { read, scratchFolder } from '../native/project';
import { runKotlin } from './compile';

describe("Android's copy of a shared file", () => {
    const target = join(scratchFolder(), 'copy');
    const limit = MAX_IMAGE_BYTES + 1;
    const copyFrom = (sender: string) =>
        Number(runKotlin('BoundedCopyDriver', [`${limit}`, target, sender]));

    it('stops at the limit when the sender never does', () => {
        assert.deepEqual([copyFrom('yes'), statSync(target).size], [limit, limit]);
    });

    it('reads a pipe that pauses to its end, over an earlier copy', () => {
        assert.deepEqual([copyFrom('printf ab; sleep 0.2; printf c'), read(target)], [3, 'abc']);
    });
});
