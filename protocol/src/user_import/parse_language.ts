import {LANGUAGE_NAMES, LANGUAGES, matchLanguage, type Language} from '../languages';
import {normalizeSearchText} from '../search_text';

/** The English names of each language, and short forms of its own name. Hermes has no `Intl.DisplayNames`. */
const LANGUAGE_ALIASES: Record<Language, string[]> = {
    ar: ['Arabic'],
    bn: ['Bengali', 'Bangla'],
    cs: ['Czech'],
    da: ['Danish'],
    de: ['German'],
    el: ['Greek'],
    en: ['English'],
    es: ['Spanish'],
    fi: ['Finnish'],
    fr: ['French'],
    he: ['Hebrew'],
    hi: ['Hindi'],
    hu: ['Hungarian'],
    id: ['Indonesian'],
    it: ['Italian'],
    ja: ['Japanese'],
    ko: ['Korean'],
    nb: ['Norwegian', 'Norsk'],
    nl: ['Dutch'],
    pl: ['Polish'],
    'pt-BR': ['Portuguese', 'Português'],
    ro: ['Romanian'],
    ru: ['Russian'],
    sv: ['Swedish'],
    th: ['Thai'],
    tl: ['Filipino'],
    tr: ['Turkish'],
    uk: ['Ukrainian'],
    vi: ['Vietnamese'],
    'zh-Hans': ['Chinese', 'Simplified Chinese', '中文'],
    'zh-Hant': ['Chinese (Traditional)', 'Traditional Chinese', 'Chinese (Taiwan)', 'Chinese (Hong Kong)', '中文 (繁體)'],
};

function splitWords(text: string): string[] {
    return normalizeSearchText(text).split(/[\s(),-]+/).filter(Boolean);
}

const LANGUAGES_BY_NAME = new Map(LANGUAGES.flatMap((language) => (
    [LANGUAGE_NAMES[language], ...LANGUAGE_ALIASES[language]].map((name) => [splitWords(name).join(' '), language] as const)
)));

/** Returns the language that a BCP-47 tag or a name denotes. A name matches by its longest known prefix, so `English (UK)` gives `en`. */
export function parseLanguage(text: string): Language | undefined {
    const words = splitWords(text);
    return [3, 2, 1].map((wordCount) => LANGUAGES_BY_NAME.get(words.slice(0, wordCount).join(' '))).find(Boolean) ?? matchLanguage(text);
}
