import type { ExpoConfig } from 'expo/config';

// The owner's settings. Expo reads them from `.env.local`; see docs/phone-builds.md.
const bundleId = process.env.SCRAPS_BUNDLE_ID || 'com.example.scraps';
const appGroup = process.env.SCRAPS_APP_GROUP || `group.${bundleId}`;
const appleTeamId = process.env.SCRAPS_APPLE_TEAM || undefined;
const mapboxToken = process.env.SCRAPS_MAPBOX_TOKEN || '';

const BLACK = '#000000';

/** Any share that holds an image, however many, so that the app can say why it refuses some. */
const HOLDS_AN_IMAGE =
    'SUBQUERY(extensionItems, $item, SUBQUERY($item.attachments, $attachment, ' +
    'ANY $attachment.registeredTypeIdentifiers UTI-CONFORMS-TO "public.image"' +
    ').@count > 0).@count > 0';

const config: ExpoConfig = {
    name: 'Scraps',
    slug: 'scraps',
    scheme: 'scraps',
    orientation: 'portrait',
    userInterfaceStyle: 'automatic',
    icon: './assets/icon.png',
    extra: { mapboxToken },
    web: { bundler: 'metro', output: 'single', favicon: './assets/favicon.png' },
    ios: {
        bundleIdentifier: bundleId,
        appleTeamId,
        entitlements: { 'com.apple.developer.usernotifications.time-sensitive': true },
    },
    android: {
        package: bundleId,
        allowBackup: false,
        adaptiveIcon: {
            foregroundImage: './assets/adaptive-icon.png',
            monochromeImage: './assets/adaptive-icon.png',
            backgroundColor: BLACK,
        },
        blockedPermissions: [
            'android.permission.READ_EXTERNAL_STORAGE',
            'android.permission.READ_MEDIA_VISUAL_USER_SELECTED',
            'android.permission.RECORD_AUDIO',
            'android.permission.SYSTEM_ALERT_WINDOW',
            // expo-brightness asks for it, though the app sets only its own window's brightness.
            'android.permission.WRITE_SETTINGS',
            // Push messages and install attribution, which come with expo-notifications.
            'com.google.android.c2dm.permission.RECEIVE',
            'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
        ],
    },
    // Earlier entries run later, so ours come first and have the last word.
    plugins: [
        './plugins/with-least-entitlements.ts',
        './plugins/with-share-extension.ts',
        './plugins/with-lean-bytecode.ts',
        './plugins/with-legacy-storage-only.ts',
        './plugins/with-no-device-transfer.ts',
        './plugins/with-no-ml-kit.ts',
        './plugins/with-no-replayed-intent.ts',
        ['./plugins/with-gradle-values.ts', { AsyncStorage_db_size_in_MB: '50' }],
        [
            'expo-build-properties',
            {
                // iOS 27 stops an app that launches without the scene life cycle.
                ios: { enableSceneSupport: true },
                // Before Android 8 a notification cannot time out, and expo-file-system's rename,
                // on which deadline markers rest, is not atomic.
                android: { minSdkVersion: 26 },
            },
        ],
        [
            'expo-camera',
            {
                cameraPermission:
                    'Scraps takes photos that stay in the app and delete themselves on schedule.',
                microphonePermission: false,
                recordAudioAndroid: false,
                barcodeScannerEnabled: false,
            },
        ],
        [
            'expo-location',
            {
                locationWhenInUsePermission:
                    'Scraps notes where you take a photo, so that you can find your way back.',
                locationAlwaysAndWhenInUsePermission: false,
                locationAlwaysPermission: false,
                motionUsagePermission: false,
            },
        ],
        [
            'expo-media-library',
            {
                savePhotosPermission: 'Scraps adds a photo to your library when you save it.',
                photosPermission: false,
                granularPermissions: [],
            },
        ],
        ['expo-notifications', { icon: './assets/notification-icon.png' }],
        ['expo-widgets', { bundleIdentifier: `${bundleId}.countdown`, groupIdentifier: appGroup }],
        [
            'expo-share-intent',
            {
                iosActivationRules: HOLDS_AN_IMAGE,
                iosAppGroupIdentifier: appGroup,
                // There the local module's ShareActivity takes shares.
                disableAndroid: true,
            },
        ],
        [
            'expo-splash-screen',
            { image: './assets/splash.png', imageWidth: 112, backgroundColor: BLACK },
        ],
        'expo-background-task',
        'expo-system-ui',
        '@rnmapbox/maps',
    ],
};

export default config;
