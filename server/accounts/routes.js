import { hash, verify } from '@node-rs/argon2';
import {
    forgotSchema,
    profileSchema,
    pushTokenSchema,
    resetSchema,
    signInSchema,
    signUpSchema,
} from '#rules/schemas/accounts.js';
import { getUser } from '../access/users.js';
import { Refusal } from '../refusal.js';
import { newSecret } from '../secrets.js';
import { guessLimiter } from './attempts.js';
import { mailResetLink, resetPassword } from './passwordReset.js';
import { endSessions, startSession } from './sessions.js';
import { createUser, findUser, updateUser } from './users.js';

export function accountRoutes(api, context) {
    const { store } = context;
    // Checked when the address is unknown, so that the answer takes as long either way.
    const decoyHash = hash(newSecret());

    api.post('/auth/sign-up', { needs: 'nothing', schema: { body: signUpSchema } }, async ({ body }) =>
        startSession(store, await createUser(store, body)),
    );

    api.post('/auth/sign-in', { needs: 'nothing', schema: { body: signInSchema } }, async ({ body, ip }) => {
        const limiter = guessLimiter(store, { [`${body.email} from ${ip}`]: 10, [body.email]: 100, [ip]: 200 });
        await limiter.check();
        const row = await findUser(store, body.email);
        const isRight = await verify(row?.passwordHash ?? (await decoyHash), body.password);
        // Guesses sent all at once pass the first check together.
        await limiter.check();
        if (isRight) return startSession(store, await getUser(store, row.id));
        await limiter.fail();
        throw new Refusal('Wrong e-mail or password', 401);
    });

    api.post('/auth/sign-out', { needs: 'self', quiet: true }, async ({ user }) => {
        await store.write((tx) => endSessions(tx, user.id, user.sessionId));
        return {};
    });

    api.post('/auth/forgot', { needs: 'nothing', schema: { body: forgotSchema } }, async ({ body }) => {
        const user = await findUser(store, body.email);
        if (user) await store.write((tx) => mailResetLink(tx, user, context.publicUrl));
        return { message: 'If that address has an account, a reset link is on its way.' };
    });

    api.post('/auth/reset', { needs: 'nothing', schema: { body: resetSchema } }, async ({ body }) => {
        await resetPassword(store, body);
        return {};
    });

    api.get('/me', { needs: 'self' }, ({ user }) => getUser(store, user.id));
    api.patch('/me', { needs: 'self', schema: { body: profileSchema } }, ({ user, body }) =>
        updateUser(store, user.id, body),
    );

    api.post(
        '/devices',
        {
            needs: 'self',
            quiet: true,
            schema: { body: pushTokenSchema, summary: 'Register for push; a null token hands over to e-mail' },
        },
        ({ user, body }) =>
            updateUser(store, user.id, { pushToken: body.token ?? null, pushDenied: Number(!body.token) }),
    );
}
