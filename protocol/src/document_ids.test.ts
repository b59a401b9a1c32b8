import {getDirectConversationId, getDirectPartnerId} from './document_ids';

describe('getDirectConversationId', () => {
    it.each([['ana', 'li'], ['li', 'ana']])('should sort the user ids %s and %s', (firstUserId, secondUserId) => {
        expect(getDirectConversationId(firstUserId, secondUserId)).toBe('ana_li');
    });
});

describe('getDirectPartnerId', () => {
    it.each([['ana', 'li'], ['li', 'ana'], ['ana_ruiz', 'li_wei'], ['anabel', 'ana']])('should return to %s the partner %s', (userId, partnerId) => {
        expect(getDirectPartnerId(getDirectConversationId(userId, partnerId), userId)).toBe(partnerId);
    });
});
