import {MEMBER_COLORS, palettes} from '../../src/styles/tokens';

// WCAG 2's relative luminance.
function luminance(hex: string) {
    const [red, green, blue] = [1, 3, 5]
        .map(start => parseInt(hex.slice(start, start + 2), 16) / 255)
        .map(channel => (channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4));
    return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(first: string, second: string) {
    const [darker, lighter] = [luminance(first), luminance(second)].sort((a, b) => a - b);
    return (lighter + 0.05) / (darker + 0.05);
}

const GROUNDS = ['background', 'section', 'raised', 'accentTint'];
const INKS_AND_GROUNDS = {
    text: GROUNDS,
    muted: GROUNDS,
    accent: GROUNDS,
    danger: [...GROUNDS, 'dangerTint'],
    warning: [...GROUNDS, 'warningTint'],
    success: [...GROUNDS, 'successTint'],
    onAccent: ['accent'],
    onAmber: ['amber'],
    onFill: ['red', 'green', 'toast'],
    toastAction: ['toast'],
};

test.each(Object.entries(palettes))('text can be read in the %s theme', (_, colors) => {
    const faint = Object.entries(INKS_AND_GROUNDS).flatMap(([ink, grounds]) =>
        grounds.filter(ground => contrast(colors[ink], colors[ground]) < 4.5).map(ground => `${ink} on ${ground}`),
    );
    expect(faint).toEqual([]);
    expect(contrast(colors.outline, colors.background)).toBeGreaterThanOrEqual(3);
});

test('every member’s initial can be read, light and dark', () => {
    const pairs = MEMBER_COLORS.flatMap(({light, dark}) => [light, dark]);
    expect(pairs.filter(({color, backgroundColor}) => contrast(color, backgroundColor) < 4.5)).toEqual([]);
});
