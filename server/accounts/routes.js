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
import { guessLimiter } from './attempts.js';
import { findInvitation } from './invitations.js';
import { mailResetLink, resetPassword } from './passwordReset.js';
import { isPassword } from './passwords.js';
import { endSessions, startSession } from './sessions.js';
import { createUser, findUser, updateUser } from './users.js';

export function accountRoutes(api, context) {
    const { store } = context;

    api.post('/auth/sign-up', { needs: 'nothing', schema: { body: signUpSchema } }, async ({ body, headers }) => {
        if (body.invitation) await findInvitation(store, body.invitation);
        else if (context.settings.signUp === 'invited')
            throw new Refusal('Sign-up is by invitation. Ask a manager for a link.', 403);
        const user = await createUser(store, { locale: headers['accept-language'], ...body });
        return startSession(store, user);
    });

    api.post('/auth/sign-in', { needs: 'nothing', schema: { body: signInSchema } }, async ({ body, ip }) => {
        const row = await findUser(store, body.email);
        // Guesses count against one password, so a reset starts afresh.
        const target = [body.email, row?.passwordHash].join(' ');
        const limiter = guessLimiter(store, { [`${target} from ${ip}`]: 10, [target]: 100, [ip]: 200 });
        await limiter.check();
        const isRight = await isPassword(body.password, row?.passwordHash);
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
