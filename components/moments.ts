import { getCalendars } from 'expo-localization';
import { DAY } from '@/core/rules/units';

/** The phone's own switch. A browser has none, and goes by its language. */
const uses24HourClock = () =>
    getCalendars()[0].uses24hourClock ??
    !new Intl.DateTimeFormat(undefined, { hour: 'numeric' }).resolvedOptions().hour12;

/** Written by hand, since Hermes's `Intl` is reported to get the hour cycle wrong. */
function clockText(at: number): string {
    const time = new Date(at);
    const hours = time.getHours();
    const minutes = String(time.getMinutes()).padStart(2, '0');
    if (uses24HourClock()) return `${String(hours).padStart(2, '0')}:${minutes}`;
    return `${hours % 12 || 12}:${minutes} ${hours < 12 ? 'AM' : 'PM'}`;
}

/** `Tue 14:35` or `Tue 2:35 PM`, with the date once the weekday alone could mislead. */
export function momentText(at: number): string {
    const far = Math.abs(at - Date.now()) > 6 * DAY;
    const date = far ? ({ day: 'numeric', month: 'short' } as const) : {};
    const day = new Date(at).toLocaleDateString(undefined, { weekday: 'short', ...date });
    return `${day} ${clockText(at)}`;
}

/** `14:35`, with the weekday unless it is today. */
export function timeOfDayText(at: number): string {
    const today = new Date(at).toDateString() === new Date().toDateString();
    return today ? clockText(at) : momentText(at);
}
