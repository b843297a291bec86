import { Platform } from 'react-native';

export const colors = {
    backdrop: ['#1a1b2e', '#16161e', '#000000'],
    ground: '#16161e',
    raised: '#1E1E2C',
    knob: '#2b2b3b',
    glass: 'rgba(20, 20, 30, 0.86)',
    scrim: 'rgba(0, 0, 0, 0.6)',
    fill: 'rgba(255, 255, 255, 0.05)',
    fillStrong: 'rgba(255, 255, 255, 0.12)',
    line: 'rgba(255, 255, 255, 0.08)',
    text: '#ffffff',
    dim: 'rgba(255, 255, 255, 0.6)',
    accent: '#8947ca',
    // The accent and danger colours are too dark for small text on the backdrop; these two reach 4.5:1.
    accentText: '#c49df0',
    dangerText: '#FF8A87',
    good: '#4CAF50',
    warning: '#FFB74D',
    danger: '#EF5350',
    info: '#42A5F5',
    muted: '#9E9EAE',
};

/** A hex colour as a wash for the ground behind it. */
export const tint = (color) => `${color}30`;

export const shadows = {
    glow: `0 0 14px ${colors.accent}80`,
    floating: '0 10px 20px rgba(0, 0, 0, 0.5)',
    pin: '0 2px 6px rgba(0, 0, 0, 0.6)',
};

export const space = { tight: 4, small: 8, gap: 12, card: 16, gutter: 20 };
export const radius = { field: 12, tile: 16, card: 20, sheet: 30, round: 999 };
export const size = {
    touch: 44,
    field: 60,
    bar: 80,
    drawerHandle: 52,
    narrowBelow: 390,
    wideFrom: 768,
    form: 560,
    list: 760,
    page: 1180,
    panel: 380,
};

// On the web, text shows in the system's face until Inter has arrived.
const face = (name) => (Platform.OS === 'web' ? `${name}, system-ui, sans-serif` : name);
export const fonts = {
    light: face('InterLight'),
    regular: face('Inter'),
    strong: face('InterSemiBold'),
    bold: face('InterBold'),
};

export const surface = { backgroundColor: colors.fill, borderWidth: 1, borderColor: colors.line };

export const mapDisc = {
    borderRadius: radius.round,
    borderWidth: 2,
    borderColor: colors.ground,
    alignItems: 'center',
    justifyContent: 'center',
    boxShadow: shadows.pin,
};
