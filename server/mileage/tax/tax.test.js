import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toKm } from '#rules/units.js';
import { csvRows, entered, pdfText } from '../../testing/mileage.js';
import { assertHas, assertNear, assertRefused, oneCar } from '../../testing/scenes.js';

const RATE_2027 = { from: '2027-01-01', to: '2027-12-31', amount: 0.8, currency: 'USD', units: 'mi' };

async function yearOfTrips(t, details) {
    const vehicle = { timeZone: 'America/Chicago', odometerKm: toKm(40000, 'mi'), ...details };
    const scene = await oneCar(t, { now: Date.parse('2027-01-06T18:00Z'), vehicle });
    const { world, owner, car } = scene;
    await owner.patch('/me', { units: 'mi' });
    const add = (...trip) => owner.post(`${car.path}/trips`, entered(...trip));
    await add('2025-12-31T15:00Z', 50);
    // Still 30 June in Chicago.
    await owner.patch(`/trips/${(await add('2026-07-01T02:00Z', 12.3)).id}`, { tolls: 4.5 });
    await owner.patch(`/trips/${(await add('2026-07-01T15:00Z', 100, { endName: 'Acme' })).id}`, { parking: 12.1 });
    await owner.patch(`/trips/${(await add('2026-08-01T15:00Z', 112.3, { category: 'commute' })).id}`, { parking: 9 });
    await add('2027-01-04T15:00Z', 10);
    async function printed() {
        const headers = { authorization: `Bearer ${owner.token}` };
        const response = await fetch(`${world.origin}/api/reports/tax?year=2026&format=pdf`, { headers });
        assert.equal(response.headers.get('content-type'), 'application/pdf');
        return pdfText(await response.arrayBuffer());
    }
    return { ...scene, add, printed, summary: async (year) => (await owner.get(`/reports/tax?year=${year}`))[0] };
}

test('the answer, the CSV and the PDF agree across a change of rate', async (t) => {
    const { owner, summary, printed } = await yearOfTrips(t);
    // 12.3 mi × 72.5¢ = $8.9175, and 100 mi × 76¢ = $76.
    const { odometer, ...figures } = await summary(2026);
    assertHas(figures, { deduction: 84.92, tolls: 4.5, parking: 12.1, total: 101.52, currency: 'USD', trips: 3 });
    assertNear(figures.businessKm, toKm(112.3, 'mi'));
    assertNear(odometer.openingKm, toKm(40050, 'mi'));
    assertNear(odometer.closingKm, (await summary(2027)).odometer.openingKm);

    const columns = [
        'Date',
        'To',
        'End odometer (mi)',
        'Distance (mi)',
        'Tolls',
        'Parking',
        'Rate',
        'Deduction',
        'Source',
    ];
    const rows = csvRows(await owner.get('/reports/tax?year=2026&format=csv'));
    assert.deepEqual(
        rows.map((row) => columns.map((column) => row[column]).join()),
        [
            '2026-06-30,,40062.3,12.3,4.5,,0.725,8.92,Added by hand',
            '2026-07-01,Acme,40162.3,100,,12.1,0.76,76.00,Added by hand',
            '2026-08-01,,40274.6,112.3,,,,,Added by hand',
        ],
    );

    const text = await printed();
    for (const line of [
        /Total deduction \$101\.52 Business distance 112\.30 mi Business share 50\.0%/,
        /12\.30 mi at \$0\.725\/mi, 30 Jun 2026 +\$8\.92/,
        /Opening, 1 Jan 2026 +40,050\.0 mi/,
        /Closing, 31 Dec 2026 +40,274\.6 mi/,
        /1 Jul 2026 10:00–12:00 Acme +Job +Business Added by hand 40,062\.3 +100\.00 +12\.10 +\$0\.76\/mi +76\.00/,
        /Total +224\.60 +4\.50 +12\.10 +84\.92/,
    ]) {
        assert.match(text, line);
    }
    assert.doesNotMatch(text, /not finished/);
});

test('the PDF begins with what is unfinished, and takes names in any script', async (t) => {
    const { add, printed } = await yearOfTrips(t, { nickname: 'Фургон Łódź 東京 🚚' });
    await add('2026-09-01T15:00Z', 5, { category: null, purpose: null, endName: 'Αθήνα مرحبا שלום' });
    await add('2026-09-02T15:00Z', 5, { purpose: null, endName: '日'.repeat(60) });
    const text = await printed();
    assert.match(
        text,
        /Фургон Łódź[^]*1 trip not marked: 1 Sep 2026\s+1 business trip with no purpose: 2 Sep 2026[^]*Total deduction[^]*Αθήνα/,
    );
});

test('a year with no rate has no deduction until the account sets one, which leaves other years alone', async (t) => {
    const { owner, summary } = await yearOfTrips(t);
    const deductions = async () => [(await summary(2026)).deduction, (await summary(2027)).deduction];
    assert.deepEqual(await deductions(), [84.92, null]);

    const doubt = await assertRefused(
        owner.request('POST', '/mileage-rates', { ...RATE_2027, amount: 80 }),
        /enter 0\.8/,
    );
    assert.ok(doubt.needsConfirm);
    const path = `/mileage-rates/${(await owner.post('/mileage-rates', RATE_2027)).id}`;
    assert.deepEqual(await deductions(), [84.92, 8]);
    await assertRefused(
        owner.request('POST', '/mileage-rates', { ...RATE_2027, from: '2027-07-01' }),
        /already have a rate/,
    );

    // 10 mi is 16.09344 km, at 30 cents each. US rates are no euros.
    await owner.patch(path, { amount: 0.3, currency: 'eur', units: 'km' });
    assert.deepEqual(await deductions(), [null, 4.83]);
    await owner.delete(path);
    assert.deepEqual(await deductions(), [84.92, null]);
});

test('a reading on New Year’s morning closes the year, and shows what no trip holds', async (t) => {
    const { owner, car, summary } = await yearOfTrips(t);
    await owner.post(`${car.path}/odometer`, { km: toKm(40374.6, 'mi'), at: '2027-01-01T15:00:00Z' });
    const { odometer } = await summary(2026);
    assertNear(odometer.closingKm, toKm(40374.6, 'mi'));
    assertNear(odometer.unloggedKm, toKm(100, 'mi'));
    assert.equal((await summary(2027)).odometer.closingDay, '2027-01-06');
    assert.deepEqual([(await summary(2018)).odometer, (await summary(2028)).odometer], [null, null]);
});
