import {INITIALS_BACKGROUNDS} from '@constants/theme';

const LETTER_WITH_MARKS = /[\p{L}\d]\p{M}*/u;

/** A flag, or pictographs with their modifiers that zero-width joiners combine into one glyph. */
const EMOJI = /\p{RI}{2}|\p{Extended_Pictographic}(?:\p{Emoji_Modifier}|\ufe0f|\u200d\p{Extended_Pictographic})*/u;

function hasLetterCase(letter: string): boolean {
    return letter.toLowerCase() !== letter.toUpperCase();
}

/** Returns the first letter or digit of `name`, or its first emoji if it has neither, or an empty string. */
export function getInitial(name: string): string {
    return (LETTER_WITH_MARKS.exec(name) ?? EMOJI.exec(name))?.[0].toUpperCase() ?? '';
}

/**
 * Returns the initials of the first and last words of `name`. Scripts without letter case (Chinese, Arabic) get one
 * initial, because two adjacent characters would read as a word.
 */
export function getInitials(name: string): string {
    const [, ...laterWords] = name.split(/\s+/).filter((word) => LETTER_WITH_MARKS.test(word));
    const firstInitial = getInitial(name);
    const lastInitial = getInitial(laterWords.at(-1) ?? '');
    return hasLetterCase(firstInitial) && hasLetterCase(lastInitial) ? firstInitial + lastInitial : firstInitial;
}

/** Returns the same element of `INITIALS_BACKGROUNDS` for `id` on every device. */
export function getAvatarColor(id: string): string {
    const hash = [...id].reduce((value, character) => ((value * 31) + character.charCodeAt(0)) >>> 0, 0);
    return INITIALS_BACKGROUNDS[hash % INITIALS_BACKGROUNDS.length] ?? INITIALS_BACKGROUNDS[0];
}
