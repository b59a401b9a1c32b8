import {getInterfaceLanguage, isSameLanguage, LANGUAGES, matchLanguage} from './languages';

describe('matchLanguage', () => {
    it('should match each selectable language to itself', () => {
        expect(LANGUAGES.map(matchLanguage)).toEqual(LANGUAGES);
    });

    it.each([
        ['en-US', 'en'],
        ['EN_gb', 'en'],
        ['es-419', 'es'],
        ['pt', 'pt-BR'],
        ['pt-PT', 'pt-BR'],
        ['no', 'nb'],
        ['nn-NO', 'nb'],
        ['iw-IL', 'he'],
        ['in', 'id'],
        ['fil-PH', 'tl'],
        ['zh', 'zh-Hans'],
        ['zh-Hans-CN', 'zh-Hans'],
        ['zh-Hans-HK', 'zh-Hans'],
        ['zh-TW', 'zh-Hant'],
        ['zh-Hant-CN', 'zh-Hant'],
    ])('should match %s to %s', (tag, expectedLanguage) => {
        expect(matchLanguage(tag)).toBe(expectedLanguage);
    });

    it.each(['ta-IN', 'und', '', 'constructor'])('should return undefined for "%s"', (tag) => {
        expect(matchLanguage(tag)).toBeUndefined();
    });
});

describe('isSameLanguage', () => {
    it.each([['en-GB', 'en-US'], ['zh-TW', 'zh-Hant'], ['iw', 'he'], ['ta', 'ta-IN']])('should return true for %s and %s', (firstTag, secondTag) => {
        expect(isSameLanguage(firstTag, secondTag)).toBe(true);
    });

    it.each([['en', 'es'], ['zh-Hans', 'zh-Hant'], ['ta', 'hr']])('should return false for %s and %s', (firstTag, secondTag) => {
        expect(isSameLanguage(firstTag, secondTag)).toBe(false);
    });
});

describe('getInterfaceLanguage', () => {
    it.each([['pt-BR', 'pt-BR'], ['ja', 'en'], ['zh-Hant', 'en']])('should map the preferred language %s to %s', (language, expectedLanguage) => {
        expect(getInterfaceLanguage(language)).toBe(expectedLanguage);
    });
});
