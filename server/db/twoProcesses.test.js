import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIVE } from '#rules/commands.js';
import { toIso } from '#rules/time.js';
import { deployment, NEEDS_POSTGRES } from '../testing/deployment.js';
import { openEvents } from '../testing/events.js';
import { eventually } from '../testing/eventually.js';
import { smsGateway, smtpServer } from '../testing/messageServers.js';
import { openLoan } from '../testing/situations.js';
import { connectTracker } from '../testing/teltonikaTracker.js';

test('two server processes on one PostgreSQL database', { ...NEEDS_POSTGRES, concurrency: true }, async (t) => {
    const [mail, sms] = [await smtpServer(t), await smsGateway(t)];
    const site = await deployment(t, { env: { SMTP_URL: mail.url, SMS_URL: sms.url, TELTONIKA_PORT: '0' } });
    // Both start at once, on an empty database.
    const servers = await Promise.all([site.serve(), site.serve()]);
    const [a, b] = servers;
    const onBoth = (work) => Promise.all(servers.map(work));
    async function oneCar(...flags) {
        const user = await site.signUp();
        return { user, car: await site.addVehicle(user, ...flags) };
    }

    const checks = {
        async 'a device on one takes commands from, and is seen live by, a user on the other'() {
            const { user, car } = await oneCar();
            const events = await openEvents(a.origin, user);
            await events.next('status');
            const waiting = b.gateway(car).get('/commands?wait=60');
            const { id } = await a.user(user).post(`${car.path}/commands`, { type: 'lock' });
            assert.deepEqual(
                (await waiting).map((command) => command.id),
                [id],
            );
            const point = { ts: toIso(Date.now()), lat: 30, lon: -97 };
            await b.gateway(car).post(`/commands/${id}/reply`, { ok: true, point });
            await events.next('status', ([{ lat, locked }]) => lat === 30 && locked);
            for (const state of ['queued', 'sent', 'acknowledged'])
                assert.equal((await events.next('command')).state, state);
            events.close();
        },

        async 'a command sent to both is one command, and is handed over once'() {
            const { user, car } = await oneCar();
            for (let round = 0; round < 10; round++) {
                const sent = await onBoth((server) => server.user(user).post(`${car.path}/commands`, { type: 'lock' }));
                const taken = await onBoth((server) => server.gateway(car).get('/commands'));
                assert.deepEqual(
                    [sent[1], ...taken.flat()].map(({ id }) => id),
                    [sent[0].id, sent[0].id],
                );
                await car.reply(sent[0].id);
            }
        },

        async 'Live on both asks the device once per interval'() {
            const { user, car } = await oneCar();
            await onBoth((server) => server.user(user).post('/live', {}));
            const asked = [];
            await eventually(async () => {
                asked.push(...(await onBoth((server) => server.gateway(car).get('/commands?wait=1'))).flat());
                return asked.length >= 2;
            });
            assert.deepEqual(
                asked.map(({ type }) => type),
                ['locate', 'locate'],
            );
            assert.ok(Date.parse(asked[1].expiresAt) - Date.parse(asked[0].expiresAt) > 0.9 * LIVE.interval);
        },

        async 'an alarm reported to both is one alert, one push on each stream and one e-mail'() {
            const { user, car } = await oneCar();
            const streams = await onBoth((server) => openEvents(server.origin, user));
            const points = [{ ts: toIso(Date.now()), event: 'alarm' }];
            const answers = await onBoth((server) => server.gateway(car).post('/reports', { points }));
            assert.deepEqual(answers.map(({ accepted }) => accepted).sort(), [0, 1]);
            await eventually(() => mail.received.some(({ to }) => to[0] === user.email));
            assert.equal((await user.get('/alerts')).length, 1);
            for (const { waiting } of streams) assert.equal(waiting.filter(({ event }) => event === 'push').length, 1);
            await b.user(user).post('/auth/sign-out');
            await Promise.all(streams.map(({ ended }) => ended));
        },

        async 'daily jobs at once, and presses of Send reminder now, send each reminder once'() {
            const lender = await site.signUpLender();
            const car = await site.addVehicle(lender);
            const loan = await openLoan(lender, car, { dueInDays: 2 });
            await onBoth(() => site.vrs('jobs', 'daily'));
            assert.deepEqual(
                (await lender.get(`/loans/${loan.id}`)).reminders.map(({ stage }) => stage),
                ['stage1'],
            );
            for (let count = 0; count < 10; count++)
                await onBoth((server) => server.user(lender).post(`/loans/${loan.id}/reminders`));
            await eventually(() => sms.received.length >= 2);
        },

        async 'a tracker that moves to the other process leaves no connection behind'() {
            const imei = '350000000000001';
            const { user, car } = await oneCar('--imei', imei);
            const old = await connectTracker(t, a.teltonikaPort, imei);
            const moved = await connectTracker(t, b.teltonikaPort, imei);
            await old.closed();
            await a.user(user).post(`${car.path}/commands`, { type: 'locate' });
            assert.equal(await moved.command(), 'getrecord');
        },
    };
    await Promise.all(Object.entries(checks).map(([name, check]) => t.test(name, check)));

    assert.deepEqual(await onBoth((server) => server.stop()), [0, 0]);
    assert.deepEqual([mail.received.length, sms.received.length], [1, 2], 'no message was sent by both');
    assert.doesNotMatch(a.stdout + b.stdout, /"level":[456]0/);
});
