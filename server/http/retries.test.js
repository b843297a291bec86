import assert from 'node:assert/strict';
import { test } from 'node:test';
import { POSTGRES_URL } from '../testing/database.js';
import { databaseProxy } from '../testing/databaseProxy.js';
import { oneLoan } from '../testing/lending.js';
import { assertHas, assertRefused, oneCar } from '../testing/scenes.js';

const KEY = { 'idempotency-key': 'first' };

test('a retried payment is recorded once and answered alike, also after a restart', async (t) => {
    const { world, lender, path, loan } = await oneLoan(t, { dueIn: 5 }, { lasting: true });
    const pay = (key) => lender.post(`${path}/payments`, { amount: 50 }, key);
    const first = await pay(KEY);
    await world.restart();
    assert.deepEqual(await pay(KEY), first);
    assertHas(await loan(), { amountDue: 200 });
    await pay({ 'idempotency-key': 'second' });
    assertHas(await loan(), { amountDue: 150 });
});

test('retries sent all at once are carried out once', async (t) => {
    const { lender, path, loan } = await oneLoan(t, { dueIn: 5 });
    await Promise.all([1, 2, 3, 4].map(() => lender.request('POST', `${path}/payments`, { amount: 50 }, KEY)));
    assertHas(await loan(), { amountDue: 200 });
});

test('a key used again for another request is refused, unless its first request was', async (t) => {
    const { lender, path, loan } = await oneLoan(t, { dueIn: 5 });
    const pay = (amount) => lender.request('POST', `${path}/payments`, { amount }, KEY);
    await assertRefused(pay(-1), /Amount/);
    assert.equal((await pay(50)).status, 200);
    await assertRefused(pay(60), /another request/);
    assertHas(await loan(), { amountDue: 200 });
});

test('a retried command is not sent again after the first was carried out', async (t) => {
    const { owner, car } = await oneCar(t);
    const unlock = () => owner.post(`${car.path}/commands`, { type: 'unlock' }, KEY);
    const { id } = await unlock();
    await car.poll();
    await car.reply(id);
    assert.deepEqual([(await unlock()).id, await car.poll()], [id, []]);
});

test('a retried delete succeeds again, but not for someone else with the same key', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await owner.delete(car.path, undefined, KEY);
    await owner.delete(car.path, undefined, KEY);
    await assertRefused((await world.signUp()).request('DELETE', car.path, undefined, KEY), /Not found/, 404);
});

test('an answer long enough to be compressed is replayed whole', async (t) => {
    const { world, owner } = await oneCar(t);
    for (let count = 0; count < 20; count++) await world.addVehicle(owner);
    const first = await owner.request('POST', '/locate', {}, KEY);
    assert.equal(first.headers['content-encoding'], 'gzip');
    assert.deepEqual(await owner.post('/locate', {}, KEY), first.body);
});

for (const [when, word] of [
    ['after', 'commit\0'],
    ['before', 'insert into "answers"'],
]) {
    test(
        `a payment whose connection drops just ${when} its commit is recorded once`,
        { skip: !POSTGRES_URL },
        async (t) => {
            let proxy;
            async function prepare(settings) {
                proxy = await databaseProxy(t, settings.databaseUrl);
                settings.databaseUrl = proxy.url;
            }
            const { lender, path, loan } = await oneLoan(t, { dueIn: 5 }, { prepare, env: { LOG_LEVEL: 'silent' } });
            proxy.loseAnswerTo(word);
            assert.equal((await lender.request('POST', `${path}/payments`, { amount: 50 }, KEY)).status, 503);
            assertHas(await lender.get(`/outcome?key=first&method=POST&url=/api${path}/payments`), {
                done: when === 'after',
            });
            assertHas(await lender.post(`${path}/payments`, { amount: 50 }, KEY), { amount: 50 });
            assertHas(await loan(), { amountDue: 200 });
        },
    );
}

test('a link’s token is given again to a retry, and is nowhere in the database', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const key = { 'idempotency-key': 'one press' };
    const make = async () => (await owner.request('POST', `${car.path}/links`, { hours: 1 }, key)).body.token;
    const token = await make();
    assert.deepEqual([token.length, await make()], [48, token]);
    const stored = await world.store.db.selectFrom('answers').selectAll().execute();
    assert.deepEqual([stored.length, JSON.stringify(stored).includes(token)], [1, false]);
});
