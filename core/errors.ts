/** A failure whose message is written for the user. */
export class Refusal extends Error {}

/** The user can mend it in the system's settings. */
export class AccessRefusal extends Refusal {}

/** The photo went before an action on it could finish. */
export class Expired extends Refusal {
    constructor() {
        super('This photo has expired');
    }
}

/** A call to the system passed its deadline. It may still take effect. */
export class TimedOut extends Refusal {}

/** The app, or the share sheet, was killed before it had copied a shared file. */
export class MissingFile extends Error {}

/** As iOS, Android, SQLite and browsers word it. */
const FULL_DISK = /ENOSPC|No space left|enough space|out of space|disk is full|QuotaExceeded/i;

export const isFullDisk = (error: unknown) => FULL_DISK.test(String(error));

/** A sentence that names the cause. */
export function causeOf(error: unknown): string {
    if (isFullDisk(error)) return 'Storage is full. Free some space and try again.';
    return error instanceof Error ? error.message : String(error);
}
