import type {User} from '@lanyard/protocol';

export type AdminRoutes = {
    AdminUser: {userId: string};

    /** Edits `user`, as it was when the form opened. Without it, the form creates a user. */
    AdminUserForm: {user?: User};
    AdminTemporaryPassword: {displayName: string; email: string; temporaryPassword: string; isNewAccount: boolean};

    AdminGroup: {conversationId: string};
    AdminGroupAddMembers: {conversationId: string; memberIds: string[]};

    /** A null `departmentId` lists the users who are in no department. */
    AdminDepartment: {departmentId: string | null};
    AdminDepartmentAddUsers: {departmentId: string};
    AdminMoveDepartment: {departmentId: string};
    AdminMoveUsers: {userIds: string[]; originDepartmentId: string | null};

    AdminImport: undefined;
    AdminAuditLog: undefined;
    AdminOrganization: undefined;
};
