import { isReminderHour, reminderText, stageToRemind } from '#rules/loans.js';
import { wallClock } from '#rules/time.js';
import { enqueueMessage } from '../messages/outbox.js';
import { changeFleet } from '../state/change.js';
import { lenderOf, openLoans } from './queries.js';

/** Sends the borrower a reminder. With a `stage`, the account enters it; without, it is one that staff asked for. */
export async function remind(tx, lender, loan, stage) {
    const message = {
        subject: `${lender.name}: payment reminder`,
        text: reminderText(loan, lender, lender.today),
        topic: stage ?? 'manual',
        about: loan.id,
    };
    enqueueMessage(tx, { ...message, channel: 'sms', recipient: loan.borrowerPhone });
    if (loan.borrowerEmail) enqueueMessage(tx, { ...message, channel: 'email', recipient: loan.borrowerEmail });
    await tx.db
        .updateTable('loans')
        .set({ lastReminderAt: tx.now, remindedStage: stage ?? loan.remindedStage })
        .where('id', '=', loan.id)
        .execute();
}

/** Sends every reminder that is owed. Unless `atAnyHour`, an organization's borrowers are left alone at night. */
export async function sendReminders(store, { atAnyHour }) {
    for (const { id } of await store.db.selectFrom('accounts').select('id').where('lends', '=', 1).execute()) {
        const lender = await lenderOf(store, id);
        if (!atAnyHour && !isReminderHour(wallClock(store.now, lender.timeZone).getUTCHours())) continue;
        const loans = await openLoans(store)
            .select(['vehicleId', 'nextDueDate', 'remindedStage'])
            .where('orgId', '=', id)
            .execute();
        const owed = loans.filter((loan) => stageToRemind(loan, lender, lender.today)).map((loan) => loan.vehicleId);
        // Read again under the vehicles' locks, so that a second run or a payment at this moment is seen.
        await changeFleet(store, owed, async (tx, vehicles) => {
            for (const loan of await openLoans(tx)
                .selectAll()
                .where(
                    tx.anyOf(
                        'vehicleId',
                        vehicles.map((vehicle) => vehicle.id),
                    ),
                )
                .execute()) {
                const stage = stageToRemind(loan, lender, lender.today);
                if (stage) await remind(tx, lender, loan, stage);
            }
        });
    }
}
