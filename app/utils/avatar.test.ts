import {INITIALS_BACKGROUNDS} from '@constants/theme';

import {getAvatarColor, getInitials} from './avatar';

describe('getInitials', () => {
    it.each([
        ['Alex Reed', 'AR'],
        ['  maria de la  cruz ', 'MC'],
        ['Cher', 'C'],
        ['E\u0301mile Østby', 'E\u0301Ø'],
        ['Иван Петров', 'ИП'],
        ['陈美玲', '陈'],
        ['𠮷田 太郎', '𠮷'],
        ['عمر حداد', 'ع'],
        ['🎉 Sam "Okafor" 🎉', 'SO'],
        ['👩🏽‍🔧🎉', '👩🏽‍🔧'],
        ['🇧🇷🇩🇪', '🇧🇷'],
        ['---', ''],
    ])('should abbreviate "%s" to "%s"', (name, expected) => {
        expect(getInitials(name)).toBe(expected);
    });
});

describe('getAvatarColor', () => {
    it('should distribute ids over every color', () => {
        const colors = Array.from({length: 50}, (_, index) => getAvatarColor(`user-${index}`));

        expect(new Set(colors)).toEqual(new Set(INITIALS_BACKGROUNDS));
    });
});
