// What has happened on one account: payments, reminders, and actions on its starter.
const LATEST = 100;

export async function loanHistory({ db }, loan) {
    const payments = await db
        .selectFrom('payments')
        .selectAll()
        .where('loanAccountId', '=', loan.id)
        .orderBy('paidAt', 'desc')
        .orderBy('createdAt', 'desc')
        .execute();
    const reminders = db
        .selectFrom('outbox')
        .select(['id', 'channel', 'topic as stage', 'state', 'createdAt'])
        .where('about', '=', loan.id);
    const actions = db
        .selectFrom('loanActions')
        .leftJoin('commands', 'commands.id', 'commandId')
        .select(['loanActions.id', 'action', 'userEmail', 'at', 'state', 'error']);
    const hold = await db
        .selectFrom('commands')
        .innerJoin('vehicles', 'vehicles.id', 'vehicleId')
        .innerJoin('devices', 'devices.id', 'deviceSerial')
        .select('kind')
        .where('vehicleId', '=', loan.vehicleId)
        .where('state', '=', 'queued')
        .where('type', '=', 'disable')
        .executeTakeFirst();
    return {
        payments: payments.map(toPayment),
        reminders: await reminders.orderBy('createdAt', 'desc').limit(LATEST).execute(),
        actions: await actions.where('loanAccountId', '=', loan.id).orderBy('at', 'desc').limit(LATEST).execute(),
        disableHeld: Boolean(hold),
        ...(hold && { hasIgnition: Boolean((hold.kind ?? 'wired') === 'wired') }),
    };
}

export const toPayment = ({ id, loanAccountId, cents, paidAt }) => ({ id, loanAccountId, amount: cents / 100, paidAt });
