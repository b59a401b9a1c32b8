import {act, fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildConversation, buildDepartment, buildUser} from '@dev/seed/entity_builders';
import {createRefusal, pressText, renderAdminScreen} from '@test/support/admin_screen_driver';

import {AdminAuditLogScreen} from '.';

function buildEvent(overrides) {
    return {id: 'event1', orgId: 'org1', actorId: 'user1', action: 'user_suspended', targetId: 'sam', createdAt: 1000, updatedAt: 1000, ...overrides};
}

function renderLog(fetchAuditEvents, state) {
    return renderAdminScreen(AdminAuditLogScreen, {
        state,
        users: [buildUser({id: 'sam', displayName: 'Sam Okafor'})],
        departments: [buildDepartment({id: 'sales', name: 'Sales'})],
        admin: {fetchAuditEvents, fetchDeletedDepartments: async () => [buildDepartment({id: 'legal', name: 'Legal', deleted: true})]},
        callFunction: async () => ({groups: [buildConversation({id: 'plant', name: 'Valencia plant'})], nextCursor: null}),
    });
}

describe('AdminAuditLogScreen', () => {
    const fullPage = Array.from({length: 50}, (_value, index) => buildEvent({id: `event${index}`}));

    it.each([
        ['Suspended Sam Okafor', {}],
        ['Suspended Former member', {targetId: 'deleted'}],
        ['Archived the group “Valencia plant”', {action: 'group_archived', targetId: 'plant'}],
        ['Deleted the department “Legal”', {action: 'department_removed', targetId: 'legal'}],
        ['Moved Sam Okafor to “Sales”', {action: 'users_moved', targetId: 'sales', userIds: ['sam']}],
        ['Moved 2 people to “No department”', {action: 'users_moved', targetId: 'org1', userIds: ['sam', 'user1']}],
    ])('should resolve the ids of an event to "%s"', async (expectedText, overrides) => {
        await renderLog(async () => [buildEvent(overrides)]);

        expect(await screen.findByText(expectedText)).toBeOnTheScreen();
    });

    it('should request the events before the oldest one at the end of a full page', async () => {
        const fetchAuditEvents = jest.fn().mockResolvedValueOnce(fullPage).mockResolvedValue([]);
        await renderLog(fetchAuditEvents);

        fireEvent(await screen.findByTestId('admin_audit_log.list'), 'endReached');

        await waitFor(() => expect(screen.queryByLabelText('Loading')).not.toBeOnTheScreen());
        expect(fetchAuditEvents).toHaveBeenLastCalledWith(50, fullPage[49]);
    });

    it('should keep the loaded events when the next page fails', async () => {
        await renderLog(jest.fn().mockResolvedValueOnce(fullPage).mockRejectedValue(createRefusal('unreachable')));

        fireEvent(await screen.findByTestId('admin_audit_log.list'), 'endReached');

        expect(await screen.findByText('Retry')).toBeOnTheScreen();
        expect(screen.queryAllByText('Suspended Sam Okafor')).not.toHaveLength(0);
    });

    it('should load the first page when the connection returns', async () => {
        const {session} = await renderLog(async () => [buildEvent()], {isOnline: false});
        await screen.findByText('You’re offline. This needs a connection.');

        act(() => session.store.setState({isOnline: true}));

        expect(await screen.findByText('Suspended Sam Okafor')).toBeOnTheScreen();
    });

    it('should load the first page on Retry after a failure', async () => {
        await renderLog(jest.fn().mockRejectedValueOnce(createRefusal('unreachable')).mockResolvedValue([buildEvent()]));

        await pressText('Retry');

        expect(await screen.findByText('Suspended Sam Okafor')).toBeOnTheScreen();
    });
});
