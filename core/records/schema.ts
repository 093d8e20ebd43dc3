import * as v from 'valibot';
import { ID_PATTERN } from './file-names';

export const LIFETIME_MINUTES = [60, 360, 1440, 10080] as const;
export const LEAD_MINUTES = [5, 10, 15] as const;
export const MIN_REMINDER_MINUTES = 5;
export const MAX_REMINDER_MINUTES = 24 * 60;

const id = v.pipe(v.string(), v.regex(new RegExp(`^${ID_PATTERN}$`)));

/** An ISO datetime in storage, and epoch milliseconds in memory. Such fields end in `At`. */
const instant = v.pipe(v.string(), v.isoTimestamp(), v.transform(Date.parse), v.finite());

const scrapSchema = v.object({
    id,
    filePath: v.string(),
    /** The same as `filePath` until the thumbnail is made. */
    thumbPath: v.string(),
    source: v.picklist(['camera', 'share']),
    createdAt: instant,
    expiresAt: instant,
    lat: v.nullable(v.number()),
    lon: v.nullable(v.number()),
    accuracyM: v.nullable(v.number()),
    address: v.nullable(v.string()),
    geocodeStatus: v.picklist(['none', 'pending', 'done', 'failed']),
    savedToLibrary: v.boolean(),
    libraryAssetId: v.nullable(v.string()),
    note: v.fallback(v.nullable(v.string()), null),
    state: v.picklist(['active', 'expired', 'deleted']),
});

const reminderSchema = v.object({
    id,
    scrapId: id,
    setAt: instant,
    fireAt: instant,
    alertAt: instant,
    leadMinutes: v.number(),
    /** The common stem of both alerts' ids. */
    notificationId: v.nullable(v.string()),
    liveActivityId: v.nullable(v.string()),
    /** Null beside a `liveActivityId` once the user has swiped that countdown away. */
    countdownStartedAt: v.nullable(instant),
    state: v.picklist(['scheduled', 'alerted', 'done', 'cancelled']),
});

/** A damaged path must never lead an erasure to another photo. */
const ownsItsFile = (it: { id: string; filePath: string }) => it.filePath.startsWith(`${it.id}.`);

export const entrySchema = v.pipe(
    v.object({ scrap: scrapSchema, reminder: v.fallback(v.nullable(reminderSchema), null) }),
    v.check(({ scrap }) => ownsItsFile(scrap))
);

export const settingsSchema = v.object({
    defaultLifetimeMinutes: v.fallback(v.picklist(LIFETIME_MINUTES), 1440),
    reminderLeadMinutes: v.fallback(v.picklist(LEAD_MINUTES), 10),
    liveCountdownEnabled: v.fallback(v.boolean(), true),
    onboardingDone: v.fallback(v.boolean(), false),
    customReminderMinutes: v.fallback(
        v.pipe(v.number(), v.minValue(MIN_REMINDER_MINUTES), v.maxValue(MAX_REMINDER_MINUTES)),
        30
    ),
    exactAlarmsOffered: v.fallback(v.boolean(), false),
    lastCallEnabled: v.fallback(v.boolean(), false),
    /** Photos that expire before this have had their last call. */
    lastCallCutoffAt: v.fallback(instant, 0),
    /** Whether a photo that fills the screen is shown at full brightness. */
    fullBrightness: v.fallback(v.boolean(), false),
});

const pendingImportSchema = v.pipe(
    v.object({
        id,
        /** The name that the file was shared under, for messages. */
        name: v.string(),
        filePath: v.string(),
        receivedAt: instant,
        expiresAt: instant,
    }),
    v.check((pending) => ownsItsFile(pending))
);

export const importsSchema = v.object({
    /** Those that became Scraps. */
    ids: v.fallback(v.array(id), []),
    pending: v.fallback(v.array(pendingImportSchema), []),
});

export type Scrap = v.InferOutput<typeof scrapSchema>;
export type Reminder = v.InferOutput<typeof reminderSchema>;
/** A Scrap is stored with its Reminder, so that one write commits both. */
export type Entry = v.InferOutput<typeof entrySchema>;
export type Settings = v.InferOutput<typeof settingsSchema>;
export type PendingImport = v.InferOutput<typeof pendingImportSchema>;

export const DEFAULT_SETTINGS = v.parse(settingsSchema, {});

export function newEntry(
    scrap: Pick<Scrap, 'id' | 'filePath' | 'source' | 'createdAt' | 'expiresAt'> & Partial<Scrap>
): Entry {
    return {
        scrap: {
            thumbPath: scrap.filePath,
            lat: null,
            lon: null,
            accuracyM: null,
            address: null,
            geocodeStatus: 'none',
            savedToLibrary: false,
            libraryAssetId: null,
            note: null,
            state: 'active',
            ...scrap,
        },
        reminder: null,
    };
}

export const withScrap = (entry: Entry, change: Partial<Scrap>): Entry => ({
    ...entry,
    scrap: { ...entry.scrap, ...change },
});

export const withReminderFields = (entry: Entry, change: Partial<Reminder>): Entry =>
    entry.reminder ? { ...entry, reminder: { ...entry.reminder, ...change } } : entry;

/** Null until the thumbnail is made. */
export const thumbnailOf = ({ thumbPath, filePath }: Scrap) =>
    thumbPath === filePath ? null : thumbPath;
