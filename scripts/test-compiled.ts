import { join } from 'node:path';
import { filesUnder } from './compiled/compile';

for (const suite of filesUnder(join(__dirname, 'compiled'), '.suite.ts')) require(suite);
