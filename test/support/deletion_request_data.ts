export function buildDeletionRequest({userId, ...overrides}) {
    const emptyDecision = {decidedBy: null, decidedAt: null, rejectionReason: null, completedAt: null};
    return {id: userId, orgId: 'org1', userId, status: 'pending', createdAt: 1000, updatedAt: 1000, ...emptyDecision, ...overrides};
}
