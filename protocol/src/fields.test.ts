import {emailSchema, groupNameSchema, idSchema, messageTextSchema, nameSchema, passwordSchema, titleSchema} from './fields';

describe('idSchema', () => {
    it('should accept a direct conversation id', () => {
        expect(idSchema.safeParse('user-1_user-2').success).toBe(true);
    });

    it.each(['', 'a/b', '..', '__name__', 'a\n', 'a'.repeat(129)])('should refuse %j', (id) => {
        expect(idSchema.safeParse(id).success).toBe(false);
    });
});

describe('emailSchema', () => {
    it('should lowercase the address', () => {
        expect(emailSchema.parse('Ana.Ruiz@Example.COM')).toBe('ana.ruiz@example.com');
    });

    it('should trim the address', () => {
        expect(emailSchema.parse(' ana@example.com ')).toBe('ana@example.com');
    });

    it.each(['', 'ana', 'ana@', 'ana ruiz@example.com'])('should refuse %j', (email) => {
        expect(emailSchema.safeParse(email).success).toBe(false);
    });
});

describe('passwordSchema', () => {
    it.each([10, 128])('should accept %i characters', (length) => {
        expect(passwordSchema.safeParse('a'.repeat(length)).success).toBe(true);
    });

    it('should keep surrounding spaces', () => {
        expect(passwordSchema.parse(' 23456789 ')).toBe(' 23456789 ');
    });

    it.each([9, 129])('should refuse %i characters', (length) => {
        expect(passwordSchema.safeParse('a'.repeat(length)).success).toBe(false);
    });

    it('should count an emoji as one character', () => {
        expect(passwordSchema.safeParse('🔑'.repeat(9)).success).toBe(false);
    });
});

describe.each([
    ['nameSchema', nameSchema, 60],
    ['groupNameSchema', groupNameSchema, 60],
    ['messageTextSchema', messageTextSchema, 4000],
])('%s', (_name, schema, maxLength) => {
    it(`should accept ${maxLength} characters after trimming`, () => {
        expect(schema.parse(` ${'a'.repeat(maxLength)}\n`)).toHaveLength(maxLength);
    });

    it(`should refuse ${maxLength + 1} characters`, () => {
        expect(schema.safeParse('a'.repeat(maxLength + 1)).success).toBe(false);
    });

    it('should refuse blank text', () => {
        expect(schema.safeParse(' \n\u3000').success).toBe(false);
    });
});

describe('a character of two UTF-16 code units', () => {
    it.each([
        ['nameSchema', nameSchema, 60],
        ['groupNameSchema', groupNameSchema, 60],
        ['titleSchema', titleSchema, 80],
    ])('should count once in %s', (_name, schema, maxLength) => {
        expect(schema.safeParse('𠮷'.repeat(maxLength)).success).toBe(true);
    });

    it('should count twice in messageTextSchema, as it does in firestore.rules', () => {
        expect(messageTextSchema.safeParse('𠮷'.repeat(2001)).success).toBe(false);
    });
});
