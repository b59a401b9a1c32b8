import * as z from 'zod/v3';

/** The selectable preferred languages: BCP-47 tag to the language's name in that language. */
export const LANGUAGE_NAMES = {
    ar: 'العربية',
    bn: 'বাংলা',
    cs: 'Čeština',
    da: 'Dansk',
    de: 'Deutsch',
    el: 'Ελληνικά',
    en: 'English',
    es: 'Español',
    fi: 'Suomi',
    fr: 'Français',
    he: 'עברית',
    hi: 'हिन्दी',
    hu: 'Magyar',
    id: 'Bahasa Indonesia',
    it: 'Italiano',
    ja: '日本語',
    ko: '한국어',
    nb: 'Norsk bokmål',
    nl: 'Nederlands',
    pl: 'Polski',
    'pt-BR': 'Português (Brasil)',
    ro: 'Română',
    ru: 'Русский',
    sv: 'Svenska',
    th: 'ไทย',
    tl: 'Tagalog',
    tr: 'Türkçe',
    uk: 'Українська',
    vi: 'Tiếng Việt',
    'zh-Hans': '简体中文',
    'zh-Hant': '繁體中文',
} as const;

export type Language = keyof typeof LANGUAGE_NAMES;

export const LANGUAGES = Object.keys(LANGUAGE_NAMES) as [Language, ...Language[]];
export const DEFAULT_LANGUAGE: Language = 'en';

export const languageSchema = z.enum(LANGUAGES);

/** The languages of the app's message catalogs and of the push labels. */
export const INTERFACE_LANGUAGES = ['en', 'es', 'fr', 'de', 'pt-BR', 'zh-Hans'] as const satisfies Language[];

export type InterfaceLanguage = typeof INTERFACE_LANGUAGES[number];

/** Deprecated and alternative language subtags that phones report, to the subtag that `LANGUAGES` uses. */
const SUBTAG_ALIASES = new Map([['fil', 'tl'], ['in', 'id'], ['iw', 'he'], ['nn', 'nb'], ['no', 'nb']]);

const TRADITIONAL_CHINESE_SUBTAGS = ['hant', 'hk', 'mo', 'tw'];

/** Reduces `tag` to what decides whether a reader needs a translation: the language and, for Chinese, the script. */
function normalizeLanguageTag(tag: string): string {
    const [language = '', ...subtags] = tag.toLowerCase().split(/[-_]/);
    if (language === 'zh') {
        const isTraditional = !subtags.includes('hans') && subtags.some((subtag) => TRADITIONAL_CHINESE_SUBTAGS.includes(subtag));
        return isTraditional ? 'zh-Hant' : 'zh-Hans';
    }
    return SUBTAG_ALIASES.get(language) ?? language;
}

/** Compares two BCP-47 tags: `en-GB` and `en-US` are the same language, `zh-Hans` and `zh-Hant` are not. */
export function isSameLanguage(firstTag: string, secondTag: string): boolean {
    return normalizeLanguageTag(firstTag) === normalizeLanguageTag(secondTag);
}

/** Returns the selectable language for the BCP-47 `tag`, or undefined when there is none. */
export function matchLanguage(tag: string): Language | undefined {
    return LANGUAGES.find((language) => isSameLanguage(language, tag));
}

/** Returns `language` if it is one of `INTERFACE_LANGUAGES`, and English otherwise. */
export function getInterfaceLanguage(language: Language): InterfaceLanguage {
    return INTERFACE_LANGUAGES.find((candidate) => candidate === language) ?? 'en';
}
