import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { describe, it } from 'node:test';
import { AndroidConfig } from 'expo/config-plugins';
import { autolinking, ROOT, read, SETTINGS } from './project';

/** From the app's manifest and those in node_modules. Maven libraries are out of sight here. */
const PERMISSIONS = [
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'ACCESS_NETWORK_STATE',
    'ACCESS_WIFI_STATE',
    'CAMERA',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'POST_PROMOTED_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'SCHEDULE_EXACT_ALARM',
    'VIBRATE',
    'WRITE_EXTERNAL_STORAGE',
].map((name) => `android.permission.${name}`);

const LOCAL_MODULE = join(ROOT, 'modules/scraps-native/android');
const NOTIFICATIONS = join(ROOT, 'node_modules/expo-notifications/android');

/** What WakeReceiver.kt uses of expo-notifications. Only Gradle would otherwise miss them. */
const RELIED_ON = {
    'service/NotificationsService.kt': [/^ +val SETUP_ACTIONS = listOf\(/m],
    'service/delegates/ExpoSchedulingDelegate.kt': [
        /^class ExpoSchedulingDelegate\(protected val context: Context\)/m,
        /fun getAllScheduledNotifications\(\): Collection<NotificationRequest>/,
        /fun triggerNotification\(identifier: String\)/,
    ],
    'notifications/triggers/NotificationTriggers.kt': [
        /^class DateTrigger\(.*val timestamp: Long/m,
    ],
    'notifications/interfaces/INotificationContent.kt': [/val body: JSONObject\?/],
};

interface ExpoLinks {
    configuration?: { buildFromSource?: string[] };
    modules: {
        packageName: string;
        projects?: {
            name: string;
            sourceDir: string;
            packages: string[];
            modules: { classifier: string }[];
        }[];
    }[];
}

interface ReactNativeLinks {
    dependencies: Record<string, { platforms: { android?: { sourceDir: string } | null } }>;
}

const manifestPath = (project: string) => join(project, 'src/main/AndroidManifest.xml');

const readManifest = (project: string) =>
    AndroidConfig.Manifest.readAndroidManifestAsync(manifestPath(project));

async function permissionsOf(project: string) {
    const { manifest } = await readManifest(project);
    return [manifest['uses-permission'], manifest['uses-permission-sdk-23']]
        .flatMap((entries) => entries ?? [])
        .map(({ $ }) => ({ name: $['android:name'], removed: $['tools:node'] === 'remove' }));
}

/** A project's one activity, with the last word of each name in its intent filters. */
async function activityOf(project: string) {
    const { manifest } = await readManifest(project);
    const [activity, ...others] = manifest.application?.[0]?.activity ?? [];
    assert.ok(activity && others.length === 0);
    const filters = activity['intent-filter']?.map(({ action = [], category = [], data = [] }) =>
        [...action, ...category, ...data]
            .flatMap(({ $ }) => Object.values($))
            .map((name) => name?.split('.').at(-1))
    );
    return { attributes: activity.$, filters };
}

export function checkAndroid(scratch: string): void {
    const app = join(scratch, 'android/app');
    const properties = read(scratch, 'android/gradle.properties');
    const links = autolinking<ExpoLinks>('resolve', 'android');
    const projects = links.modules.flatMap((module) => module.projects ?? []);
    const application = async () =>
        AndroidConfig.Manifest.getMainApplicationOrThrow(await readManifest(app));

    describe('Android', () => {
        it('holds exactly the listed permissions once libraries are merged in', async () => {
            const { dependencies } = autolinking<ReactNativeLinks>(
                'react-native-config',
                'android'
            );
            const libraries = [
                ...projects.map(({ sourceDir }) => sourceDir),
                ...Object.values(dependencies).flatMap((d) => d.platforms.android?.sourceDir ?? []),
            ].filter((project) => existsSync(manifestPath(project)));
            const entries = (await Promise.all([app, ...libraries].map(permissionsOf))).flat();
            const held = new Set(entries.map(({ name }) => name));
            for (const { name, removed } of await permissionsOf(app))
                if (removed) held.delete(name);
            assert.deepEqual([...held].sort(), PERMISSIONS);
        });

        it("cannot change the phone's own brightness", () => {
            assert.match(read(manifestPath(app)), /WRITE_SETTINGS" tools:node="remove"/);
        });

        it('asks for storage only up to Android 10', () => {
            assert.match(
                read(manifestPath(app)),
                /WRITE_EXTERNAL_STORAGE" android:maxSdkVersion="29"/
            );
        });

        it('keeps its files out of backup and device transfer', async () => {
            const { $ } = await application();
            assert.equal($['android:allowBackup'], 'false');
            assert.equal($['android:dataExtractionRules'], '@xml/data_extraction_rules');
            assert.ok(existsSync(join(app, 'src/main/res/xml/data_extraction_rules.xml')));
        });

        it('leaves out ML Kit', () => {
            assert.match(properties, /^expo\.camera\.barcode-scanner-enabled=false$/m);
            // The prebuilt expo-camera would link it whatever that property says.
            assert.ok(links.configuration?.buildFromSource?.includes('expo-camera'));
            assert.match(
                read(manifestPath(app)),
                /mlkit\.vision\.DEPENDENCIES" tools:node="remove"/
            );
        });

        it('has the chosen id, room for 5,000 records, and Android 8 as its floor', () => {
            assert.ok(read(app, 'build.gradle').includes(`'${SETTINGS.SCRAPS_BUNDLE_ID}'`));
            assert.match(properties, /^AsyncStorage_db_size_in_MB=50$/m);
            assert.match(properties, /^android\.minSdkVersion=26$/m);
        });

        it('has one copy of its screens, which opens only for the launcher and links', async () => {
            const { attributes, filters } = await activityOf(app);
            assert.equal(attributes['android:launchMode'], 'singleTask');
            assert.deepEqual(filters, [
                ['MAIN', 'LAUNCHER'],
                ['VIEW', 'DEFAULT', 'BROWSABLE', 'scraps'],
            ]);
        });

        it("takes shared images in an activity that stays out of the app's task", async () => {
            const { attributes, filters } = await activityOf(LOCAL_MODULE);
            const source = attributes['android:name'].replaceAll('.', '/');
            assert.ok(existsSync(join(LOCAL_MODULE, `src/main/java/${source}.kt`)));
            assert.equal(attributes['android:exported'], 'true');
            assert.equal(attributes['android:taskAffinity'], '');
            assert.deepEqual(filters, [['SEND', 'SEND_MULTIPLE', 'DEFAULT', 'image/*']]);
        });

        it("drops a restored task's link", () => {
            const folder = SETTINGS.SCRAPS_BUNDLE_ID.replaceAll('.', '/');
            const activity = read(app, 'src/main/java', folder, 'MainActivity.kt');
            assert.match(activity, /dropReplayedIntent[\s\S]*super\.onCreate/);
        });

        it('links the local module, with the project and the icon that it uses', () => {
            const local = projects.find(({ name }) => name === 'scraps-native');
            assert.deepEqual(
                local?.modules.map(({ classifier }) => classifier),
                ['expo.modules.scraps.ScrapsNativeModule', 'expo.modules.scraps.SharesModule']
            );
            assert.deepEqual(local?.packages, ['expo.modules.scraps.ScrapsNativePackage']);
            assert.ok(existsSync(join(app, 'src/main/res/drawable-xxhdpi/notification_icon.png')));
        });

        it('wakes after a boot, an update, a clock change and an exact-alarm grant', async () => {
            const { manifest } = await readManifest(LOCAL_MODULE);
            const actions = manifest.application?.[0]?.receiver
                ?.flatMap((receiver) => receiver['intent-filter'] ?? [])
                .flatMap(({ action = [] }) => action);
            assert.deepEqual(
                actions?.map(({ $ }) => $['android:name']),
                [
                    'android.intent.action.BOOT_COMPLETED',
                    'android.intent.action.QUICKBOOT_POWERON',
                    'com.htc.intent.action.QUICKBOOT_POWERON',
                    'android.intent.action.MY_PACKAGE_REPLACED',
                    'android.intent.action.TIME_SET',
                    'android.app.action.SCHEDULE_EXACT_ALARM_PERMISSION_STATE_CHANGED',
                ]
            );
        });

        it('declares each receiver of the local module, and exports none', async () => {
            const { manifest } = await readManifest(LOCAL_MODULE);
            assert.deepEqual(
                manifest.application?.[0]?.receiver?.map(({ $ }) => Object.values($)),
                ['Dismissal', 'Wake'].map((name) => [
                    `expo.modules.scraps.${name}Receiver`,
                    'false',
                ])
            );
        });

        it('reaches the alerts missed while off before expo-notifications drops them', () => {
            assert.ok(links.configuration?.buildFromSource?.includes('expo-notifications'));
            assert.match(
                read(manifestPath(NOTIFICATIONS)),
                /\.NotificationsService"[^<]*<intent-filter android:priority="-1">/
            );
            for (const [file, declarations] of Object.entries(RELIED_ON)) {
                const source = read(
                    NOTIFICATIONS,
                    'src/main/java/expo/modules/notifications',
                    file
                );
                for (const declaration of declarations) assert.match(source, declaration);
            }
        });

        it('links neither expo-widgets nor @expo/ui', () => {
            const linked = links.modules.map(({ packageName }) => packageName);
            assert.ok(!linked.includes('expo-widgets') && !linked.includes('@expo/ui'));
        });
    });
}
