import { Platform } from 'react-native';

const byPosition = (a: HTMLElement, b: HTMLElement) =>
    a.offsetTop - b.offsetTop || a.offsetLeft - b.offsetLeft;

/**
 * The list reuses its cells in any order. Phones read them by position, but a browser's keyboard and
 * screen reader follow the page, so there the cells are sorted. Nothing moves on screen.
 */
export function keepReadingOrder(list: { getScrollableNode(): HTMLElement | null } | null): void {
    if (Platform.OS !== 'web') return;
    const tiles = list?.getScrollableNode()?.querySelectorAll('[data-testid=scrap-tile]') ?? [];
    const cells = [...tiles].flatMap(({ parentElement }) => parentElement ?? []);
    const sorted = [...cells].sort(byPosition);
    if (sorted.every((cell, at) => cell === cells[at])) return;
    // A cell that is moved loses the focus.
    const still = Math.max(
        0,
        sorted.findIndex((cell) => cell.contains(document.activeElement))
    );
    sorted[still]?.before(...sorted.slice(0, still));
    sorted[still]?.after(...sorted.slice(still + 1));
}
