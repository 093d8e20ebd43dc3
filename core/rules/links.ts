import { ID_PATTERN } from '../records/file-names';

export const BUTTON_MINUTES = 15;

const BUTTON_LABELS = { 'top-up': `+${BUTTON_MINUTES} min`, done: 'Done', navigate: 'Navigate' };

export type ButtonKind = keyof typeof BUTTON_LABELS;

/** A button on a countdown or an alert. It opens the app with its link. */
export interface LinkButton {
    kind: ButtonKind;
    label: string;
    link: string;
}

export const GRID_LINK = 'scraps://scraps';

export const scrapLink = (id: string) => `scraps://scrap/${id}`;

export const linkButton = (reminderId: string, kind: ButtonKind): LinkButton => ({
    kind,
    label: BUTTON_LABELS[kind],
    link: `scraps://reminder/${reminderId}/${kind}`,
});

export type LinkTarget =
    | { to: 'grid' }
    | { to: 'scrap'; id: string }
    | { to: 'button'; reminderId: string; kind: ButtonKind };

const LINK = new RegExp(
    `^scraps:/{2,3}(?:(scraps)|scrap/(${ID_PATTERN})|reminder/(${ID_PATTERN})/([a-z-]+))/?(?:[?#].*)?$`
);

const isButtonKind = (kind: string): kind is ButtonKind => Object.hasOwn(BUTTON_LABELS, kind);

/** Null for a malformed link. */
export function linkTarget(link: string): LinkTarget | null {
    const [, grid, id, reminderId, kind = ''] = LINK.exec(link.toLowerCase()) ?? [];
    if (grid) return { to: 'grid' };
    if (id) return { to: 'scrap', id };
    return reminderId && isButtonKind(kind) ? { to: 'button', reminderId, kind } : null;
}
