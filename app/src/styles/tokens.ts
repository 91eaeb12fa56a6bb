const fills = {
    red: '#c92a37',
    amber: '#ffc53d',
    green: '#2e8540',
    /** Text on the red and green fills, and on a toast. */
    onFill: '#ffffff',
    onAmber: '#3d2c00',
    toastAction: '#a8d1ff',
};

const light = {
    ...fills,
    background: '#ffffff',
    section: '#f1f3f5',
    divider: '#e2e5e9',
    /** The edge of a field and the track of a switch that is off. */
    outline: '#848e99',
    text: '#1b1f24',
    muted: '#5c6670',
    accent: '#1668c4',
    accentTint: '#e6f0fb',
    onAccent: '#ffffff',
    /** Red, amber and green as text, on the background or on their own tints. */
    danger: '#c02634',
    dangerTint: '#fde8ea',
    warning: '#5c4300',
    warningTint: '#ffe8a3',
    success: '#1f6b30',
    successTint: '#dcf2e0',
    toast: '#252b33',
    backdrop: 'rgba(0, 0, 0, 0.45)',
    /** Dialogs. */
    raised: '#ffffff',
};

export type Colors = typeof light;
export type ColorName = keyof Colors;

const dark: Colors = {
    ...fills,
    background: '#14171b',
    section: '#1f242a',
    divider: '#2c333b',
    outline: '#6b7682',
    text: '#eef1f4',
    muted: '#9ba6b2',
    accent: '#74b3f7',
    accentTint: '#18293d',
    onAccent: '#0b1a2b',
    danger: '#ff8f98',
    dangerTint: '#3d1a1e',
    warning: '#ffdf8a',
    warningTint: '#3f3210',
    success: '#8fdba0',
    successTint: '#17331e',
    toast: '#39424d',
    backdrop: 'rgba(0, 0, 0, 0.65)',
    raised: '#1a1e23',
};

export const palettes = {light, dark};

/** For members' initials, in turn. */
export const MEMBER_COLORS = [
    {light: {color: '#1559a8', backgroundColor: '#e1edfb'}, dark: {color: '#9cc9fa', backgroundColor: '#1b3350'}},
    {light: {color: '#8a4500', backgroundColor: '#fde9d2'}, dark: {color: '#ffc48a', backgroundColor: '#462c12'}},
    {light: {color: '#1f6b30', backgroundColor: '#dcf2e0'}, dark: {color: '#8fdba0', backgroundColor: '#1b3b23'}},
    {light: {color: '#6b35b0', backgroundColor: '#eee4fb'}, dark: {color: '#cfb2fa', backgroundColor: '#35254f'}},
    {light: {color: '#a3225f', backgroundColor: '#fde3ef'}, dark: {color: '#ffa8cf', backgroundColor: '#4a1d33'}},
    {light: {color: '#0b646b', backgroundColor: '#d5f1f2'}, dark: {color: '#86dbe0', backgroundColor: '#133b3e'}},
];

/** Weight is chosen by family, never by fontWeight, which Android would fake. */
export const fonts = {regular: 'Inter-Regular', medium: 'Inter-Medium', semiBold: 'Inter-SemiBold'};

export const sizes = {
    /** Under a list, so that its last row can be scrolled clear of a toast. */
    toastRoom: 88,
    gutter: 16,
    gap: 8,
    /** With its divider. */
    row: 52,
    twoLineRow: 58,
    target: 48,
    /** For a target that has to share its line. */
    leastTarget: 44,
    /** With its edge, on Android and in a browser. iOS's is lower. */
    tabBar: 57,
    radius: 10,
    column: 640,
    /** From this width the planner is a grid, and a browser's tabs are a rail at the side. */
    wide: 900,
    rail: 88,
};
