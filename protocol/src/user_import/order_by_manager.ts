type ManagedRow = {email: string; managerEmail: string | null};

export type ManagerRejectionReason = 'manager_not_found' | 'manager_cycle' | 'manager_rejected';

type ManagerOrder<Row> = {

    /** Each row comes after its manager's row. */
    orderedRows: Row[];
    rejections: Array<{row: Row; reason: ManagerRejectionReason}>;
};

/** Sorts `rows` topologically by manager, in linear time. `existingEmails` are the managers that need no row. */
export function orderByManager<Row extends ManagedRow>(rows: Row[], existingEmails: Iterable<string>): ManagerOrder<Row> {
    const rowsByEmail = new Map<string | null, Row>(rows.map((row) => [row.email, row]));
    const availableEmails = new Set(existingEmails);
    const visitedRows = new Set<Row>();
    const order: ManagerOrder<Row> = {orderedRows: [], rejections: []};

    for (const startRow of rows) {
        const chain: Row[] = [];
        let nextRow: Row | undefined = startRow;
        while (nextRow && !visitedRows.has(nextRow)) {
            visitedRows.add(nextRow);
            chain.push(nextRow);
            nextRow = rowsByEmail.get(nextRow.managerEmail);
        }
        const cycleRows = new Set(nextRow && chain.includes(nextRow) ? chain.slice(chain.indexOf(nextRow)) : []);

        for (const row of chain.reverse()) {
            if (row.managerEmail === null || availableEmails.has(row.managerEmail)) {
                availableEmails.add(row.email);
                order.orderedRows.push(row);
            } else if (cycleRows.has(row)) {
                order.rejections.push({row, reason: 'manager_cycle'});
            } else {
                order.rejections.push({row, reason: rowsByEmail.has(row.managerEmail) ? 'manager_rejected' : 'manager_not_found'});
            }
        }
    }
    return order;
}
