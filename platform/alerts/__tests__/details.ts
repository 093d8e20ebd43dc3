import { GRID_LINK, linkButton, scrapLink } from '@/core/rules/links';

export const buttons = ['top-up', 'done', 'navigate'].map((kind) => linkButton('r1', kind));

export const timeUp = {
    kind: 'up',
    body: '<b>P3</b> **50%** & co',
    link: scrapLink('s1'),
    buttons,
};

export const endsSoon = { ...timeUp, kind: 'soon' };

export const lastCall = { kind: 'last-call', body: 'Tap to keep.', link: GRID_LINK, buttons: [] };
