import type { Page } from '@playwright/test';
import { typeScale } from '../../theme/tokens';

/** Doubles all text. That is harsher than a phone, which stops a few labels sooner. */
export function doubleText(page: Page) {
    const rules = Object.entries(typeScale).map(
        ([name, [size, line]]) =>
            `.text-${name} { font-size: ${2 * size}px !important; line-height: ${2 * line}px !important }`
    );
    return page.addInitScript((css) => {
        const sheet = new CSSStyleSheet();
        sheet.replaceSync(css);
        document.adoptedStyleSheets = [sheet];
    }, rules.join('\n'));
}

async function axeFaults(page: Page) {
    if (await page.evaluate(() => !window.axe)) {
        await page.addScriptTag({ path: require.resolve('axe-core/axe.min.js') });
    }
    return page.evaluate(async () => {
        const { violations } = await window.axe.run({ resultTypes: ['violations'] });
        return violations.flatMap(({ id, nodes }) =>
            nodes.map(({ html }) => `${id}: ${html.slice(0, 200)}`)
        );
    });
}

/** Runs in the page. */
function layoutFaults() {
    const CONTROL =
        '[role=button], [role=radio], [role=checkbox], [role=switch], [role=tab], select, input';
    const boxOf = (element) => element.getBoundingClientRect();
    const shown = (selector) =>
        [...document.querySelectorAll(`:is(${selector}):not([aria-hidden=true] *)`)].filter(
            (element) => boxOf(element).width > 1
        );
    const scrolls = (element, axis) =>
        element !== null &&
        (/auto|scroll/.test(getComputedStyle(element)[axis]) ||
            scrolls(element.parentElement, axis));

    function isOffScreen(element) {
        const { left, right, top, bottom } = boxOf(element);
        if ((left < -1 || right > innerWidth + 1) && !scrolls(element, 'overflowX')) return true;
        return (top < -1 || bottom > innerHeight + 1) && !scrolls(element, 'overflowY');
    }

    function spills(text) {
        const [inner, outer] = [text, text.closest(CONTROL) ?? text].map(boxOf);
        const over = (side, sign) => sign * (inner[side] - outer[side]) > 1;
        return over('left', -1) || over('top', -1) || over('right', 1) || over('bottom', 1);
    }

    const breaksWord = (node) =>
        [...(node.nodeValue ?? '').matchAll(/\w{2,}/g)].some(({ 0: word, index }) => {
            const range = new Range();
            range.setStart(node, index);
            range.setEnd(node, index + word.length);
            return new Set([...range.getClientRects()].map(({ top }) => top)).size > 1;
        });

    const controls = shown(CONTROL);
    const texts = shown('[dir=auto]');
    return Object.entries({
        small: controls.filter((it) => Math.min(boxOf(it).width, boxOf(it).height) < 43.5),
        'off screen': [...controls, ...texts].filter(isOffScreen),
        spills: texts.filter(spills),
        'broken word': texts.filter((it) => [...it.childNodes].some(breaksWord)),
    }).flatMap(([fault, found]) =>
        found.map((it) => `${fault}: ${it.ariaLabel ?? it.textContent}`)
    );
}

/**
 * What axe-core finds, each control under 44 points, whatever is off the screen and cannot be
 * scrolled to, and each text that spills out of its control or breaks inside a word.
 */
export async function faultsOn(page: Page) {
    // Sheets slide and toasts fade.
    await page.waitForTimeout(500);
    return [...(await axeFaults(page)), ...(await page.evaluate(layoutFaults))];
}
