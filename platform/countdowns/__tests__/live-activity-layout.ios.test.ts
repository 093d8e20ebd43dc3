import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { createContext, runInContext } from 'node:vm';
import { linkButton } from '@/core/rules/links';
import { MAX_NOTE_LENGTH } from '@/core/rules/note';
import '@/platform/countdowns';
import { activityKit } from '@/testing/native/widgets';

const library = dirname(require.resolve('expo-widgets/package.json'));
const setAt = Date.UTC(2030, 0, 1, 12);
const fireAt = setAt + 7_200_000;
const range = { lower: setAt, upper: fireAt };
const title = '**P3** [row F](x://y) 100%@ <b>🚗'.padEnd(MAX_NOTE_LENGTH, 'W');
const buttons = ['top-up', 'done', 'navigate'].map((kind) => linkButton('r1', kind));
const LABELS = ['+15 min', 'Done', 'Navigate'];

const TIMED = ['banner', 'bannerSmall', 'compactTrailing', 'expandedTrailing'];
const REGIONS = [...TIMED, 'compactLeading', 'minimal', 'expandedLeading', 'expandedBottom'];

/** An empty JavaScript context with the library's own runtime in it, as in the extension. */
const extension = createContext({});

beforeAll(() => {
    const folder = mkdtempSync(join(tmpdir(), 'scraps-widget-'));
    const runtime = join(folder, 'runtime.js');
    execFileSync(
        process.execPath,
        [join(library, 'scripts/build-bundle.mjs'), process.cwd(), '--bundle-output', runtime],
        { env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' }, stdio: 'pipe' }
    );
    runInContext(readFileSync(runtime, 'utf8'), extension);
    runInContext(`__expoWidgetLayout = (${activityKit.layouts.get('Countdown')})`, extension);
    rmSync(folder, { recursive: true });
}, 180_000);

function render(environment, content = { title, buttons, setAt, fireAt }) {
    return JSON.parse(JSON.stringify(extension.__expoWidgetRender(content, environment)));
}

function nodesOf(node) {
    return [node, ...[node.props.children ?? []].flat().flatMap(nodesOf)];
}

const propsOf = (node, type) =>
    nodesOf(node)
        .filter((each) => each.type === type)
        .map((each) => each.props);
const wordsOf = (node) => propsOf(node, 'TextView').flatMap((props) => props.text ?? []);
const modifierOf = ({ modifiers }, type) => modifiers.find(({ $type }) => $type === type);
const timersOf = (node) => propsOf(node, 'TextView').filter((props) => props.timerInterval);

describe.each([
    { colorScheme: 'light', isStale: false },
    { colorScheme: 'dark', isStale: false },
    { colorScheme: 'light', isStale: true },
    { colorScheme: 'dark', isStale: true },
])('$colorScheme, stale: $isStale', (environment) => {
    it('fills every region with views that the extension can draw', () => {
        const swift = readFileSync(join(library, 'ios/Widgets/DynamicView.swift'), 'utf8');
        const layout = render(environment);
        expect(Object.keys(layout).sort()).toEqual([...REGIONS].sort());
        for (const { type } of Object.values(layout).flatMap(nodesOf)) {
            expect(swift).toContain(`case "${type}":`);
        }
    });

    it.each(['banner', 'bannerSmall', 'expandedBottom'])(
        '%s keeps a long note to one line of plain text',
        (region) => {
            const note = propsOf(render(environment)[region], 'TextView').find(
                ({ text }) => text === title
            );
            expect(note.markdownEnabled).toBeUndefined();
            expect(modifierOf(note, 'lineLimit').limit).toBe(1);
        }
    );

    it.each(['banner', 'expandedBottom'])('%s has each button as a link for a thumb', (region) => {
        const nodes = nodesOf(render(environment)[region]);
        const links = nodes.filter(({ type }) => type === 'LinkView');
        expect(links.map((link) => [...wordsOf(link), link.props.destination])).toEqual(
            buttons.map(({ label, link }) => [label, link])
        );
        for (const { props } of links)
            expect(modifierOf(props.children.props, 'frame').minHeight).toBe(44);
    });

    it('draws an activity that release 1.0.0 started, which has only its times', () => {
        const { banner } = render(environment, { setAt, fireAt });
        expect(wordsOf(banner)[0]).toBe('Parking time');
        expect(propsOf(banner, 'LinkView')).toEqual([]);
    });

    it('sets the ground and the colour of every text, leaving neither to the wallpaper', () => {
        const layout = render(environment);
        for (const card of [layout.banner, layout.bannerSmall]) {
            expect(card.props.modifiers).toContainEqual({
                $type: 'activityBackgroundTint',
                color: '#000000',
            });
        }
        for (const text of Object.values(layout).flatMap((node) => propsOf(node, 'TextView'))) {
            expect(text.modifiers.map(({ $type }) => $type)).toContain('foregroundStyle');
        }
    });
});

describe('while running', () => {
    it.each(TIMED)('%s ticks down by itself', (region) => {
        expect(timersOf(render({ isStale: false })[region])).toMatchObject([
            { timerInterval: range, countsDown: true },
        ]);
    });

    it.each(['banner', 'bannerSmall', 'minimal', 'expandedBottom'])('%s drains', (region) => {
        expect(propsOf(render({ isStale: false })[region], 'ProgressView')).toMatchObject([
            { timerInterval: range, countsDown: true },
        ]);
    });

    it.each(['banner', 'expandedBottom'])(
        '%s gives the end time in words that hold at 0:00',
        (region) => {
            const node = render({ isStale: false })[region];
            expect(wordsOf(node)).toEqual([title, 'Until', ...LABELS]);
            expect(propsOf(node, 'TextView')).toContainEqual(
                expect.objectContaining({ date: fireAt, dateStyle: 'time' })
            );
        }
    );

    it.each([
        ['drawn long after its end', { setAt: 1000, fireAt: 2000 }, { lower: 1000, upper: 2000 }],
        ['set after its end', { setAt: 3000, fireAt: 2000 }, { lower: 2000, upper: 2000 }],
    ])('keeps a valid range when %s', (_case, times, timerInterval) => {
        expect(timersOf(render({ isStale: false }, times).banner)).toMatchObject([
            { timerInterval },
        ]);
    });
});

describe('once stale', () => {
    it('reads "Time\'s up" wherever it fits, and ticks nowhere', () => {
        const layout = render({ isStale: true });
        expect(wordsOf(layout.banner)).toEqual([title, "Time's up", 'Ended', ...LABELS]);
        expect(wordsOf(layout.bannerSmall)).toEqual([title, "Time's up"]);
        expect(wordsOf(layout.expandedTrailing)).toEqual(["Time's up"]);
        expect(wordsOf(layout.compactTrailing)).toEqual(['0:00']);
        expect(layout.minimal.props.systemName).toBe('bell.fill');
        expect(Object.values(layout).flatMap(timersOf)).toEqual([]);
    });
});
