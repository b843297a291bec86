import { Refusal } from '../refusal.js';
import { readTable } from '../spreadsheets/table.js';
import { readTime } from './times.js';

const NUMBERS = {
    lat: ['latitude'],
    lon: ['lng', 'long', 'longitude'],
    speedKph: [],
    heading: ['bearing', 'course'],
    hdop: [],
    accuracyM: ['accuracy'],
};
const LAYOUT = { columns: { vehicle: [], ts: ['time', 'timestamp'], ...NUMBERS }, required: ['ts', 'lat', 'lon'] };

function readRow({ line, cells, number, problem }, timeZone) {
    if (problem) throw new Refusal(`Line ${line}: ${problem}`);
    const fix = { vehicle: cells.vehicle, ts: readTime(cells.ts, `Line ${line}`, timeZone) };
    for (const name of Object.keys(NUMBERS)) {
        const read = number(name);
        if (read.problem) throw new Refusal(`Line ${line}: ${name} ${read.problem}`);
        fix[name] = read.value;
    }
    return fix;
}

export const readCsv = (bytes, timeZone) => ({
    fixes: readTable(bytes, LAYOUT).map((row) => readRow(row, timeZone)),
    skipped: [],
});
