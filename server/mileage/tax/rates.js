import { randomUUID } from 'node:crypto';
import { rateBook, rateClash, rateDoubt } from '#rules/mileageRates.js';
import { rateEditSchema, rateSchema } from '#rules/schemas/reports.js';
import { notFound, refuseFields, Refusal, validated } from '../../refusal.js';
import { lockAccount } from '../accountLock.js';

const MOST_RATES = 200;
const FIELDS = ['from', 'to', 'amount', 'currency', 'units'];
const RATE = { table: 'mileageRates', columns: ['id', 'accountId', ...FIELDS], key: ['id'], update: FIELDS };

const ownRates = ({ db }, accountId) =>
    db
        .selectFrom('mileageRates')
        .select(['id', ...FIELDS])
        .where('accountId', '=', accountId)
        .execute();

export const rateBookOf = async (store, accountId) => rateBook(await ownRates(store, accountId));

async function saveRate(tx, { account, subject, body }) {
    await lockAccount(tx, account.id);
    const rates = await ownRates(tx, account.id);
    const stored = rates.find(({ id }) => id === subject?.id);
    const others = rates.filter((rate) => rate !== stored);
    if (subject && !stored) throw notFound();
    if (others.length >= MOST_RATES) throw new Refusal(`An account may have at most ${MOST_RATES} rates`);

    const { confirm, ...rate } = validated(rateSchema, { ...stored, ...body });
    const clash = rateClash(rate, others);
    if (clash) throw refuseFields(clash);
    const doubt = !confirm && 'amount' in body && rateDoubt(rate);
    if (doubt) throw refuseFields({ amount: doubt }, { needsConfirm: true });

    tx.answer = { id: stored?.id ?? randomUUID(), ...rate };
    tx.put(RATE, { ...tx.answer, accountId: account.id });
    return tx.answer;
}

export function rateRoutes(api, { store }) {
    const save = (request) => store.write((tx) => saveRate(tx, request));

    api.get('/mileage-rates', { needs: 'see' }, async ({ account }) => {
        const { rates } = await rateBookOf(store, account.id);
        return rates.toSorted((a, b) => b.from.localeCompare(a.from));
    });
    api.post('/mileage-rates', { needs: 'manage', schema: { body: rateSchema } }, save);
    api.patch('/mileage-rates/:id', { needs: 'manage', schema: { body: rateEditSchema } }, save);
    api.delete('/mileage-rates/:id', { needs: 'manage' }, async ({ subject }) => {
        await store.write((tx) => tx.db.deleteFrom('mileageRates').where('id', '=', subject.id).execute());
        return {};
    });
}
