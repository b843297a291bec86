// Values as spreadsheets write them. A reader gives `{value}`, or a `{problem}` for one that it would have to guess at.
import { isValid } from 'date-fns/isValid';
import { parse } from 'date-fns/parse';
import { toDateString } from '#rules/time.js';
import { inChunks } from '../chunks.js';

/** Reads either decimal mark. "12,345" is 12345 where whole numbers are usual, and otherwise has to say more. */
export function readNumber(typed, { prefersWhole, delimiter }) {
    if (typed == null) return { value: null };
    const text = typed
        .replace('−', '-')
        .replace(/^\$\s?|\s?\$$/, '')
        .replace(/(?<=\d)[\s'’](?=\d{3}(\D|$))/g, '');
    const marks = /^[-+]?[1-9]\d{0,2}([.,])\d{3}(\1\d{3})*(?:(?!\1)[.,]\d+)?$/.exec(text);
    const isAmbiguous = marks && text.match(/[.,]/g).length === 1;
    if (isAmbiguous && prefersWhole && (marks[1] === '.' || delimiter === ';')) {
        return {
            problem: `${typed} could be read two ways; write it with no thousands separator and at most two decimals`,
        };
    }
    const isGrouped = marks && (prefersWhole || !isAmbiguous);
    const plain = (isGrouped ? text.replaceAll(marks[1], '') : text).replace(',', '.');
    return /^[-+]?(\d+\.?\d*|\.\d+)(e[-+]?\d+)?$/i.test(plain)
        ? { value: Number(plain) }
        : { problem: `${typed} is not a number` };
}

/** A spreadsheet takes a serial for a number, and may save it with thousands separators or decimals, or round it. */
export function readSerial(typed) {
    if (/^\d([.,]\d+)?E\+?\d+$/i.test(typed))
        return { problem: `The spreadsheet rounded the serial to ${typed}; format that column as text` };
    return { value: typed?.replace(/[.,]0{1,2}$/, '').replace(/[.,'’](?=\d{3})/g, '') };
}

const TIME_OF_DAY = /[T ]\d\d?:\d\d.*$/;
// Two-digit years are read as the ones nearest to this.
const CENTURY = new Date(2050, 0);

function dateIn(typed, formats) {
    const words = typed
        .replace(TIME_OF_DAY, '')
        .replace(/[\s,./-]+/g, ' ')
        .trim();
    const date = formats
        .map((format) => parse(words, format, CENTURY))
        .find((found) => isValid(found) && found.getFullYear() > 1900);
    return date && toDateString(date);
}

const withYears = (...formats) => formats.flatMap((format) => [`${format} yy`, `${format} yyyy`]);
const CLEAR = ['yyyy M d', ...withYears('d MMMM', 'MMMM d')];
const ORDERS = [withYears('M d'), withYears('d M')];

function inEachOrder(typed) {
    const clear = dateIn(typed, CLEAR);
    return ORDERS.map((formats) => clear ?? dateIn(typed, formats));
}

/** Returns the reader for a column of dates. 1/2/2027 is read only if the column's other dates show which order it uses. */
export async function dateReader(column) {
    const distinct = [...new Set(column)].filter(Boolean);
    const readings = new Map(await inChunks(distinct, (chunk) => chunk.map((typed) => [typed, inEachOrder(typed)])));
    const known = [...readings.values()];
    const [monthFirst, dayFirst] = [0, 1].map((order) => known.some((dates) => dates[order] && !dates[1 - order]));
    return (typed) => {
        if (typed == null) return { value: null };
        const dates = readings.get(typed);
        const possible = [...new Set(dates.filter(Boolean))];
        if (possible.length === 0) return { problem: `${typed} is not a date; write it like 2027-01-31` };
        if (possible.length === 1) return { value: possible[0] };
        if (monthFirst !== dayFirst) return { value: dates[Number(dayFirst)] };
        return { problem: `${typed} could be read two ways; write it as ${possible.join(' or ')}` };
    };
}
