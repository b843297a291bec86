import { fromKm } from '#rules/units.js';
import { inChunks } from '../chunks.js';
import { BYTE_ORDER_MARK, toCsv } from '../spreadsheets/table.js';
import { readLogbooks } from './logbook.js';
import { listRecords } from './records.js';

const VEHICLES_AT_ONCE = 40;

function rowsOf(book, units) {
    const { nickname, plate } = book.vehicle;
    return listRecords(book).map(({ date, name, km, cost, shop, note }) => {
        const odometer = km == null ? null : Number(fromKm(km, units).toFixed(1));
        return [nickname, plate, date, name, odometer, cost, shop, note];
    });
}

/** In the layout that the import reads. */
export async function recordsCsv(store, vehicleIds, units) {
    async function linesOf(ids) {
        const vehicles = store.db
            .selectFrom('vehicles')
            .select(['id', 'nickname', 'plate'])
            .where(store.anyOf('id', ids));
        const books = await readLogbooks(store, await vehicles.orderBy('nickname').execute());
        const rows = books.flatMap((book) => rowsOf(book, units));
        return rows.length ? toCsv(rows) : '';
    }
    const headings = toCsv([['Vehicle', 'Plate', 'Date', 'Work done', `Odometer (${units})`, 'Cost', 'Shop', 'Note']]);
    return [BYTE_ORDER_MARK, headings, ...(await inChunks(vehicleIds, linesOf, VEHICLES_AT_ONCE))].join('');
}
