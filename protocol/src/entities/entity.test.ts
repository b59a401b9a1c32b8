import {convertSnapshot} from './entity';

function buildSnapshot(data) {
    return {id: 'document1', data: () => data};
}

describe('convertSnapshot', () => {
    it('should convert a Timestamp to epoch milliseconds', () => {
        const snapshot = buildSnapshot({updatedAt: {toMillis: () => 200}});

        expect(convertSnapshot(snapshot)).toEqual({id: 'document1', updatedAt: 200});
    });

    it('should convert a Timestamp inside a map', () => {
        const snapshot = buildSnapshot({lastMessage: {createdAt: {toMillis: () => 100}}});

        expect(convertSnapshot(snapshot)).toEqual({id: 'document1', lastMessage: {createdAt: 100}});
    });

    it('should keep nulls, arrays and primitives', () => {
        const data = {leftAt: null, memberIds: ['user1'], archived: false};

        expect(convertSnapshot(buildSnapshot(data))).toEqual({id: 'document1', ...data});
    });

    it('should prefer the document id to a field named id', () => {
        expect(convertSnapshot(buildSnapshot({id: 'document2'})).id).toBe('document1');
    });
});
