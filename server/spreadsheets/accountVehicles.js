import { nextStep } from '../chunks.js';

const PAGE = 1000;

/** The vehicles that a file's rows may name, read a page at a time. */
export async function* accountVehicles({ db }, accountId) {
    const inOrder = db
        .selectFrom('vehicles')
        .select(['id', 'deviceSerial', 'nickname', 'plate', 'timeZone'])
        .where('accountId', '=', accountId)
        .orderBy('id')
        .limit(PAGE);
    for (let page = await inOrder.execute(); page.length > 0;) {
        yield* page;
        await nextStep();
        page = await inOrder.where('id', '>', page.at(-1).id).execute();
    }
}
