import { HOUR } from '#rules/time.js';
import { enqueueMessage } from '../messages/outbox.js';
import { refuseFields } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';
import { hashPassword } from './passwords.js';
import { endSessions } from './sessions.js';

const LIFETIME = HOUR;
const MOST_OPEN_LINKS = 5;

export async function createResetLink(tx, user, publicUrl) {
    const token = newSecret();
    await tx.db
        .insertInto('passwordResets')
        .values({ id: digest(token), userId: user.id, expiresAt: tx.now + LIFETIME })
        .execute();
    return `${publicUrl}/reset-password?token=${token}`;
}

export async function mailResetLink(tx, user, publicUrl) {
    const open = await tx.db
        .selectFrom('passwordResets')
        .select('id')
        .where('userId', '=', user.id)
        .where('expiresAt', '>', tx.now)
        .execute();
    if (open.length >= MOST_OPEN_LINKS) return;
    const link = await createResetLink(tx, user, publicUrl);
    enqueueMessage(tx, {
        channel: 'email',
        recipient: user.email,
        subject: 'Reset your password',
        text: `Open this link within an hour to choose a new password:\n\n${link}\n\nIf you did not ask for it, ignore this message.`,
        topic: 'reset',
        about: user.id,
    });
}

export async function resetPassword(store, { token, password }) {
    const passwordHash = await hashPassword(password);
    await store.write(async (tx) => {
        const link = await tx.db
            .deleteFrom('passwordResets')
            .where('id', '=', digest(token))
            .where('expiresAt', '>', tx.now)
            .returning('userId')
            .executeTakeFirst();
        if (!link) throw refuseFields({ token: 'This reset link has expired or was already used' });
        await tx.db.updateTable('users').set({ passwordHash }).where('id', '=', link.userId).execute();
        await tx.db.deleteFrom('passwordResets').where('userId', '=', link.userId).execute();
        await endSessions(tx, link.userId);
    });
}
