import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import withGradleValues from '../with-gradle-values';
import withLeastEntitlements from '../with-least-entitlements';
import withLegacyStorageOnly from '../with-legacy-storage-only';
import withNoDeviceTransfer from '../with-no-device-transfer';
import withNoMlKit from '../with-no-ml-kit';
import withNoReplayedIntent from '../with-no-replayed-intent';
import withShareExtension from '../with-share-extension';

/** Runs one of a plugin's steps twice, as prebuilding over an earlier prebuild does. */
async function run(plugin, step, modResults, { props, platformProjectRoot } = {}) {
    const [platform, name] = step.split('.');
    const config = plugin({ name: 'Scraps', slug: 'scraps' }, props);
    const once = async (results) => {
        const modRequest = { platformProjectRoot };
        return (await config.mods[platform][name]({ ...config, modResults: results, modRequest }))
            .modResults;
    };
    return once(await once(modResults));
}

const named = (name, attributes) => ({ $: { 'android:name': name, ...attributes } });
const manifestWith = (entries) => ({
    manifest: { application: [named('.MainApplication')], ...entries },
});

it('drops the push entitlement and the doubled App Group, and keeps the rest', async () => {
    const entitlements = await run(withLeastEntitlements, 'ios.entitlements', {
        'aps-environment': 'development',
        'com.apple.security.application-groups': ['group.a', 'group.a'],
        other: true,
    });
    expect(entitlements).toEqual({
        'com.apple.security.application-groups': ['group.a'],
        other: true,
    });
});

it("removes ML Kit's request from the merged manifest", async () => {
    const { manifest } = await run(withNoMlKit, 'android.manifest', manifestWith());
    expect(manifest.application[0]['meta-data']).toEqual([
        named('com.google.mlkit.vision.DEPENDENCIES', { 'tools:node': 'remove' }),
    ]);
});

it('asks for storage only up to Android 10', async () => {
    const write = 'android.permission.WRITE_EXTERNAL_STORAGE';
    const before = manifestWith({ 'uses-permission': [named(write), named('other')] });
    const { manifest } = await run(withLegacyStorageOnly, 'android.manifest', before);
    expect(manifest['uses-permission']).toMatchObject([
        named('other'),
        named(write, { 'android:maxSdkVersion': '29' }),
    ]);
});

it('excludes files and databases from both backup and device transfer', async () => {
    const platformProjectRoot = mkdtempSync(join(tmpdir(), 'scraps-plugin-'));
    await run(withNoDeviceTransfer, 'android.dangerous', {}, { platformProjectRoot });
    const { manifest } = await run(withNoDeviceTransfer, 'android.manifest', manifestWith());
    const resource = manifest.application[0].$['android:dataExtractionRules'].slice(1);
    const rules = readFileSync(
        join(platformProjectRoot, `app/src/main/res/${resource}.xml`),
        'utf8'
    );
    rmSync(platformProjectRoot, { recursive: true });

    for (const section of ['cloud-backup', 'device-transfer']) {
        const inside = rules.split(`${section}>`)[1];
        expect(inside).toContain('<exclude domain="file" path="." />');
        expect(inside).toContain('<exclude domain="database" path="." />');
    }
});

it('adds and replaces Gradle properties', async () => {
    const property = (key, value) => ({ type: 'property', key, value });
    const props = { a: '2', b: '3' };
    expect(
        await run(withGradleValues, 'android.gradleProperties', [property('a', '1')], { props })
    ).toEqual([property('a', '2'), property('b', '3')]);
});

describe('the replayed intent', () => {
    it('is dropped once, before the libraries see it', async () => {
        const { contents } = await run(withNoReplayedIntent, 'android.mainActivity', {
            contents:
                'override fun onCreate(savedInstanceState: Bundle?) {\nsuper.onCreate(null)\n}',
        });
        expect(contents.match(/dropReplayedIntent|super\.onCreate/g)).toEqual([
            'dropReplayedIntent',
            'super.onCreate',
        ]);
    });

    it('fails the prebuild if MainActivity has changed shape', async () => {
        await expect(
            run(withNoReplayedIntent, 'android.mainActivity', { contents: 'class MainActivity' })
        ).rejects.toThrow('Failed to match');
    });
});

describe('the share extension', () => {
    const library = require('expo-share-intent/plugin/build/ios/writeIosShareExtensionFiles');
    let root = '';
    const inExtension = (name) => join(root, 'ShareExtension', name);
    const mend = () => {
        const config = withShareExtension({ name: 'Scraps', slug: 'scraps' });
        return config.mods.ios.finalized({ ...config, modRequest: { platformProjectRoot: root } });
    };

    beforeEach(async () => {
        root = mkdtempSync(join(tmpdir(), 'scraps-plugin-'));
        jest.spyOn(console, 'warn').mockImplementationOnce(() => {});
        await library.writeShareExtensionFiles(root, 'scraps', 'com.example', {}, 'Scraps');
    });
    afterEach(() => rmSync(root, { recursive: true }));

    it("replaces the installed library's controller with one that opens no link", async () => {
        await mend();
        const controller = readFileSync(inExtension('ShareViewController.swift'), 'utf8');
        expect(controller).toMatch(/class ShareViewController.*class ShareWriter/s);
        expect(controller).not.toMatch(/\.open\(|UserDefaults/);
    });

    it.each([
        ['MainInterface.storyboard', 'ShareViewController'],
        ['ShareViewController.swift', 'ShareViewController'],
        ['ShareExtension-Info.plist', 'AppGroupIdentifier'],
        ['ShareExtension-Info.plist', 'Share Extension'],
    ])('fails the prebuild if %s loses %s', async (file, word) => {
        const text = readFileSync(inExtension(file), 'utf8');
        writeFileSync(inExtension(file), text.replaceAll(word, 'Other'));
        await expect(mend()).rejects.toThrow(word);
    });
});
