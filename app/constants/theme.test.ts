import {INITIALS_BACKGROUNDS, DARK_THEME, LIGHT_THEME} from './theme';

const MIN_TEXT_CONTRAST_RATIO = 4.5;

function parseColor(color) {
    return color.match(/[0-9a-f]{2}/g).map((channel) => parseInt(channel, 16) / 255);
}

/** Returns the WCAG relative luminance of `color` drawn over the opaque `baseColor`. */
function getLuminance(color, baseColor = color) {
    const channels = parseColor(color);
    const alpha = channels[3] ?? 1;
    const [red, green, blue] = parseColor(baseColor).
        map((baseChannel, index) => (channels[index] * alpha) + (baseChannel * (1 - alpha))).
        map((channel) => (channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4));
    return (0.2126 * red) + (0.7152 * green) + (0.0722 * blue);
}

function getContrastRatio(textColor, backgroundColor, baseColor) {
    const luminances = [getLuminance(textColor), getLuminance(backgroundColor, baseColor)];
    return (Math.max(...luminances) + 0.05) / (Math.min(...luminances) + 0.05);
}

describe.each([LIGHT_THEME, DARK_THEME])('$colorScheme theme', (theme) => {
    const backgrounds = ['surface', 'groupedBackground', 'card', 'headerBackground', 'tabBarBackground', 'incomingBubble', 'controlBackground', 'primaryTint'];

    it.each([
        ['foreground', [...backgrounds, 'outgoingBubble']],
        ['secondaryForeground', [...backgrounds, 'outgoingBubble']],
        ['link', [...backgrounds, 'outgoingBubble']],
        ['errorForeground', backgrounds],
        ['onPrimary', ['primary', 'badge', 'neutralFill', 'success', 'menuBackground']],
        ['invertedForeground', ['invertedBackground']],
    ])('should give %s a contrast ratio of 4.5 on its backgrounds', (textColorName, backgroundNames) => {
        const failingNames = backgroundNames.filter((name) => (
            getContrastRatio(theme[textColorName], theme[name], theme.card) < MIN_TEXT_CONTRAST_RATIO
        ));

        expect(failingNames).toEqual([]);
    });

    it('should give the search placeholder a contrast ratio of 4.5 in a header', () => {
        const contrastRatio = getContrastRatio(theme.secondaryForeground, theme.controlBackground, theme.headerBackground);

        expect(contrastRatio).toBeGreaterThanOrEqual(MIN_TEXT_CONTRAST_RATIO);
    });
});

describe('INITIALS_BACKGROUNDS', () => {
    it.each(INITIALS_BACKGROUNDS)('should give initials a contrast ratio of 4.5 on %s', (color) => {
        expect(getContrastRatio(LIGHT_THEME.onPrimary, color)).toBeGreaterThanOrEqual(MIN_TEXT_CONTRAST_RATIO);
    });
});
