import { DAY, HOUR, MINUTE, SECOND } from './units';

type Unit = 'day' | 'hour' | 'minute' | 'second';
type Part = readonly [count: number, unit: Unit];

/** Rounds down throughout, so that no text promises more time than there is. */
function partsOf(ms: number): Part[] {
    const minutes: Part = [Math.floor((ms % HOUR) / MINUTE), 'minute'];
    const hours: Part = [Math.floor((ms % DAY) / HOUR), 'hour'];
    if (ms >= 2 * DAY) return [[Math.floor(ms / DAY), 'day'], hours];
    if (ms >= HOUR) return [[Math.floor(ms / HOUR), 'hour'], minutes];
    if (ms >= MINUTE) return [minutes];
    return [[Math.max(0, Math.floor(ms / SECOND)), 'second']];
}

const withoutZeros = (parts: Part[]) => parts.filter(([count], index) => index === 0 || count > 0);
const short = (parts: Part[]) => parts.map(([count, unit]) => `${count}${unit[0]}`).join(' ');

/** `3d 5h`, `2h 14m`, `59m`, `42s`. */
export const timeLeftText = (ms: number) => short(partsOf(ms));

/** As `timeLeftText`, but in whole days from two days up, and `<1m` in the last minute. */
export function badgeText(ms: number): string {
    if (ms >= 2 * DAY) return short(partsOf(ms).slice(0, 1));
    return ms < MINUTE ? '<1m' : timeLeftText(ms);
}

/** A chosen length of time: `24h`, `7d`, `1h 30m`. */
export const spanText = (ms: number) => short(withoutZeros(partsOf(ms)));

/** `2 hours 14 minutes`. */
export function spokenSpan(ms: number): string {
    if (ms < MINUTE) return 'less than a minute';
    return withoutZeros(partsOf(ms))
        .map(([count, unit]) => `${count} ${unit}${count === 1 ? '' : 's'}`)
        .join(' ');
}

/** `1:59:42`, `9:05`. */
export function timerText(ms: number): string {
    const seconds = Math.max(0, Math.floor(ms / SECOND));
    const [hours, minutes] = [Math.floor(seconds / 3600), Math.floor(seconds / 60) % 60];
    const pad = (count: number) => String(count).padStart(2, '0');
    return `${hours > 0 ? `${hours}:${pad(minutes)}` : minutes}:${pad(seconds % 60)}`;
}

export const isUrgent = (ms: number) => ms < HOUR;

/** How long a text that counts whole `step`s down from `ms` stays true. */
export function holdsFor(ms: number, step: number): number {
    return ms > 0 ? Math.min(ms, (ms % step) + 1) : Number.POSITIVE_INFINITY;
}

/** The smallest unit that `badgeText` shows. */
export const badgeStep = (ms: number) => (ms >= 2 * DAY ? DAY : MINUTE);

/** The smallest unit that `timeLeftText` shows. */
export const timeLeftStep = (ms: number) => (ms < MINUTE ? SECOND : Math.min(badgeStep(ms), HOUR));
