import { addedText } from '../rules/added-text';
import { DAY, HOUR, MINUTE } from '../rules/units';

const NOW = Date.UTC(2027, 2, 2);
const shared = (ago, lifetime) => ({
    state: 'active',
    createdAt: NOW - ago,
    expiresAt: NOW - ago + lifetime,
});

test.each([
    ['Added 2 – expires in 24h', [shared(MINUTE - 1, DAY), shared(0, DAY)]],
    ['Added 1 – expires in 7d', [shared(5000, 7 * DAY)]],
    ['Added 1 – expires in 1h 30m', [shared(22.5 * HOUR, DAY)]],
    ['Added 2 – the first expires in 1h', [shared(0, 7 * DAY), shared(5000, HOUR)]],
    ['Added 1 – expires in 23h', [shared(HOUR, HOUR), shared(HOUR, DAY)]],
    [null, [shared(HOUR, HOUR)]],
])('%s', (text, added) => expect(addedText(added, NOW)).toBe(text));
