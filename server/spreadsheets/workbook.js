import { unzipSync } from 'fflate';
import readWorkbook from 'read-excel-file/universal';
import { Refusal } from '../refusal.js';
import { findHeader } from './headings.js';
import { bestHeaded } from './table.js';

const MOST_UNPACKED_MB = 64;
const UNREADABLE = 'The file is not a workbook that can be read. Save it as .xlsx or “CSV UTF-8” and try again.';

/** Dates become text as they show, with no zone. A time of day is stored as a date in 1899. */
function toCell(value) {
    if (typeof value === 'number') return Number(value.toPrecision(15));
    if (!(value instanceof Date)) return String(value ?? '');
    const [date, time] = new Date(Math.round(value / 1000) * 1000).toISOString().slice(0, 19).split('T');
    if (date < '1905') return time;
    return time === '00:00:00' ? date : `${date} ${time}`;
}

function unpackedMb(bytes) {
    let size = 0;
    unzipSync(bytes, { filter: (entry) => void (size += entry.originalSize) });
    return size / 2 ** 20;
}

async function readGrids(bytes) {
    if (unpackedMb(bytes) > MOST_UNPACKED_MB)
        throw new Refusal(`A workbook may hold at most ${MOST_UNPACKED_MB} MB once unpacked`);
    const sheets = await readWorkbook(new Uint8Array(bytes).buffer);
    return sheets.map(({ sheet, data }) => ({ name: sheet, grid: data.map((row) => row.map(toCell)) }));
}

/** The sheet of an .xlsx file that has the best header. It has a `name` if there are others. */
export async function workbookSheet(bytes, columns) {
    const sheets = await readGrids(bytes).catch((error) => {
        throw error instanceof Refusal ? error : new Refusal(UNREADABLE);
    });
    if (sheets.length === 0) throw new Refusal(UNREADABLE);
    const best = bestHeaded(sheets.map((sheet) => ({ ...sheet, header: findHeader(sheet.grid, columns) })));
    return sheets.length > 1 ? best : { ...best, name: null };
}
