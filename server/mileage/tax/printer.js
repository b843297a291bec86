import { localDate } from '#rules/time.js';
import { formatNumber } from '#rules/units.js';
import { nextStep } from '../../chunks.js';
import { Refusal, tryLater } from '../../refusal.js';
import { mileageByVehicle } from '../report.js';
import { encodedRows, taxLogs } from './taxLogs.js';

const MOST = { vehicles: 200, trips: 10000, waiting: 8 };
const TOO_LONG =
    `A PDF holds at most ${MOST.vehicles} vehicles and ${formatNumber(MOST.trips)} trips. ` +
    'Choose a vehicle, a group or a shorter period, or save the CSV.';

async function refuseIfTooLong(store, vehicles, range) {
    if (vehicles.length === 0) throw new Refusal('There is no vehicle to print a log for');
    if (vehicles.length > MOST.vehicles) throw new Refusal(TOO_LONG);
    const totals = await mileageByVehicle(store, vehicles, range);
    if (totals.reduce((sum, { trips }) => sum + trips, 0) > MOST.trips) throw new Refusal(TOO_LONG);
}

async function startWorker() {
    const { Piscina } = await import('piscina');
    const filename = new URL('pdf/drawTaxLogs.js', import.meta.url).href;
    return new Piscina({ filename, minThreads: 1, maxThreads: 1, execArgv: [] });
}

/** Draws PDFs one after another in a thread of its own, which starts with the first. */
export function createPrinter(context) {
    const { store } = context;
    let worker = null;
    let waiting = 0;

    async function draw(vehicles, { from, to }, { units, accounts }) {
        const logs = [];
        for await (const log of taxLogs(store, vehicles, { from, to }, units)) {
            await nextStep();
            const accountName = accounts.find(({ id }) => id === log.vehicle.accountId).name;
            const pages = await encodedRows(context, log, JSON.stringify);
            logs.push({ vehicle: { ...log.vehicle, accountName }, summary: log.summary, pages });
        }
        worker ??= startWorker();
        return (await worker).run({
            logs,
            range: { from, to },
            units,
            today: localDate(store.now, vehicles[0].timeZone),
        });
    }

    return {
        async print(vehicles, range, user) {
            await refuseIfTooLong(store, vehicles, range);
            if (waiting >= MOST.waiting) throw tryLater('Many PDFs are being made. Try again shortly.', 429, 10);
            waiting += 1;
            return Buffer.from(await draw(vehicles, range, user).finally(() => (waiting -= 1)));
        },
        close: async () => (await worker)?.destroy(),
    };
}
