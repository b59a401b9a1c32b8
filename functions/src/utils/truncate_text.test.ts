import fc from 'fast-check';

import {truncateText} from './truncate_text';

describe('truncateText', () => {
    it('should keep text of exactly maxLength', () => {
        expect(truncateText('abcde', 5)).toBe('abcde');
    });

    it('should count the ellipsis toward maxLength', () => {
        expect(truncateText('abcdef', 5)).toBe('abcd…');
    });

    it.each([
        ['a surrogate pair', '😀'],
        ['a skin tone sequence', '👍🏽'],
        ['a joined sequence', '👨‍👩‍👧‍👦'],
        ['a flag', '🇧🇷'],
        ['a letter with a combining accent', 'e\u0301'],
        ['a mention token', '<@user1>'],
    ])('should drop %s that fits only in part', (_description, sequence) => {
        expect(truncateText(`ab${sequence}cd`, sequence.length + 2)).toBe('ab…');
    });

    it('should keep a mention token that ends at the limit', () => {
        expect(truncateText('<@user1> hello', 9)).toBe('<@user1>…');
    });

    it('should never exceed maxLength', () => {
        fc.assert(fc.property(fc.string({unit: 'grapheme'}), fc.integer({min: 1, max: 20}), (text, maxLength) => {
            expect(truncateText(text, maxLength).length).toBeLessThanOrEqual(maxLength);
        }), {seed: 20260601});
    });
});
