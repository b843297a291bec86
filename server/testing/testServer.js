import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createOrganization, setStaff } from '../accounts/organizations.js';
import { addDevices } from '../devices/registry.js';
import { runDailyJob } from '../jobs/daily.js';
import { createServer } from '../server.js';
import { readSettings } from '../settings.js';
import { addVehicle, caller, sendTo, signUp } from './clients.js';
import { createPostgresDatabase, POSTGRES_URL } from './database.js';
import { openEvents } from './events.js';

/**
 * The real server on a database of its own, with a clock that moves only by `advance`, and no jobs running by
 * themselves. Sent e-mail and SMS gather in `sent`. It closes when the test ends. A `lasting` one can be restarted,
 * and `prepare(settings)` may fill its database first. It is on PostgreSQL when the tests are, unless `sqlite` is set.
 */
export async function testServer(
    t,
    { now = Date.parse('2026-03-04T15:00:00Z'), env, senders, lasting, prepare, sqlite } = {},
) {
    const database = POSTGRES_URL && !sqlite && !env?.DATA_DIR && (await createPostgresDatabase());
    const scratch = lasting && !database ? await mkdtemp(join(tmpdir(), 'vrs-test-')) : undefined;
    const settings = {
        ...readSettings({ LOG_LEVEL: 'error', PUBLIC_URL: 'http://vrs.test', DATA_DIR: scratch, ...env }),
        ...(database ? { databaseUrl: database.url } : { inMemory: !scratch && !env?.DATA_DIR }),
    };
    const sent = [];
    const keep = (channel) => async (message) => sent.push({ channel, ...message });
    const world = { now, sent };
    const clock = () => world.now;

    async function start(port = 0) {
        const server = await createServer(settings, {
            clock,
            senders: senders ?? { email: keep('email'), sms: keep('sms') },
        });
        server.context.publicUrl = settings.publicUrl;
        const origin = await server.app.listen({ host: '127.0.0.1', port });
        Object.assign(world, { server, origin, context: server.context, store: server.context.store });
    }
    await prepare?.(settings);
    await start();
    t.after(async () => {
        await world.server.close();
        if (database) await database.drop();
        if (scratch) await rm(scratch, { recursive: true });
    });

    const send = (...args) => sendTo(world.origin)(...args);
    return Object.assign(world, {
        send,
        nobody: caller(send, '/api'),
        signUp: (email) => signUp(send, email),
        addDevice: async (options) => (await addDevices(world.store, options))[0],
        addVehicle: async (user, more, deviceOptions) =>
            addVehicle(send, user, await world.addDevice(deviceOptions), more, clock),
        events: (user, query) => openEvents(world.origin, user, query),
        async signUpLender(timeZone = 'UTC') {
            const user = await signUp(send);
            const { id } = await createOrganization(world.store, { name: 'Test Finance', timeZone });
            await setStaff(world.store, user.email, id);
            return { ...user, orgId: id };
        },
        /** Moves the clock, then times out commands, settles statuses and sends messages. */
        async advance(ms = 0) {
            world.now += ms;
            world.store.events.emit('clock');
            await world.server.jobs.catchUp();
        },
        async daily() {
            await runDailyJob(world.context);
            await world.advance();
        },
        /** Needs a database that lasts: the `lasting` option, or `env.DATA_DIR`. */
        async restart() {
            await world.server.close();
            await start();
        },
    });
}
