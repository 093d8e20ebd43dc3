const light = {
    background: '#F2F2F7',
    card: '#FFFFFF',
    ink: '#000000',
    muted: 'rgba(0, 0, 0, 0.6)',
    line: '#E6E6EB',
    /** Between photos, which can be white or black themselves. */
    edge: '#B8B8BF',
    /** Behind a quiet control on a card. */
    fill: '#EDEDF2',
    accent: '#112FED',
    danger: '#BA1A1A',
    caution: '#8A5300',
};

export type Palette = typeof light;

const dark: Palette = {
    background: '#000000',
    card: '#1C1C1E',
    ink: '#FFFFFF',
    muted: 'rgba(255, 255, 255, 0.6)',
    line: '#28282A',
    edge: '#28282A',
    fill: '#2F2F32',
    accent: '#8FA2FF',
    danger: '#FF8A80',
    caution: '#FFC45C',
};

export const palettes = { light, dark };

/** The same in light and dark. Those from `charcoal` on carry white text or icons. */
export const fixedColors = {
    white: '#FFFFFF',
    halo: 'rgba(255, 255, 255, 0.5)',
    /** Sets `charcoal` off from a dark ground. */
    rim: '#55555A',
    charcoal: '#2A2A2D',
    scrim: 'rgba(0, 0, 0, 0.66)',
    urgent: '#BA1A1A',
    blue: '#112FED',
    orange: '#C75B00',
    green: '#1B873F',
    grey: '#636366',
};

/** Size and line height. */
export const typeScale = {
    display: [36, 42],
    title: [24, 30],
    heading: [20, 26],
    body: [17, 22],
    detail: [15, 20],
    chip: [14, 18],
    note: [13, 18],
    badge: [12, 16],
} as const;

/** How wide the app grows in a desktop browser. */
export const COLUMN_WIDTH = 430;
