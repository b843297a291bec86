// Who disabled, enabled, recovered, edited or closed, and when.
import { randomUUID } from 'node:crypto';

const ACTION = {
    table: 'loanActions',
    columns: ['id', 'loanAccountId', 'action', 'userEmail', 'at', 'commandId', 'note'],
};

export function logAction(tx, loan, user, action, details) {
    tx.put(ACTION, { id: randomUUID(), loanAccountId: loan.id, action, userEmail: user.email, at: tx.now, ...details });
}

export const actionsOf = ({ db }, loan) =>
    db
        .selectFrom('loanActions')
        .leftJoin('commands', 'commands.id', 'commandId')
        .select(['loanActions.id', 'action', 'userEmail', 'at', 'note', 'state', 'error', 'sentAt'])
        .where('loanAccountId', '=', loan.id)
        .orderBy('at', 'desc')
        .execute();
