import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, monthStart, plusMonths, toIso } from '#rules/time.js';
import { toKm } from '#rules/units.js';
import { csvRows, entered, HOME, pdfText, PLACES, routine } from '../server/testing/mileage.js';
import { DESKTOP, expect, fill, PHONE, startApp } from './support/app.js';

const TODAY = toIso(Date.now()).slice(0, 10);
const LAST_MONTH = Date.parse(plusMonths(monthStart(TODAY), -1));
// A second press on one spot within 0.6 s is taken for a double tap.
const TIME_TO_READ = 700;

async function driverWith(t, days) {
    const app = await startApp(t);
    const user = { ...(await app.signUp()), units: 'mi' };
    await user.patch('/me', { units: 'mi' });
    const car = await app.addVehicle(user, { odometerAt: '2020-01-01', odometerKm: toKm(40000, 'mi') });
    for (const [name, place] of Object.entries({ Home: HOME, ...PLACES }))
        await user.post('/landmarks', { name, ...place, radiusM: 150 });
    for (const points of routine(LAST_MONTH, days)) await car.report(points);
    return { app, user, car };
}

const routeCard = (ui, place) => ui.page.getByRole('group', { name: new RegExp(`^Home .* ${place}$`) });

for (const viewport of [PHONE, DESKTOP]) {
    test(`150 trips over five routes are closed within 20 taps at ${viewport.width} wide, and the next need none`, async (t) => {
        const { app, user, car } = await driverWith(t, 15);
        const ui = await app.open(user, '/vehicles', { viewport });
        let taps = 0;
        async function tap(target) {
            await target.waitFor();
            await ui.page.waitForTimeout(TIME_TO_READ);
            await target.click();
            taps += 1;
        }

        for (const target of [ui.tab('Mileage'), ui.button('Last month'), ui.button('Mark trips')]) await tap(target);
        await expect(ui.text(/^150 trips on 5 routes/)).toBeVisible();
        for (const [place, category, purpose] of [
            ['Depot', 'Business', 'Delivery'],
            ['Acme', 'Business', 'Client visit'],
            ['Office', 'Commute'],
            ['School', 'Personal'],
            ['Gym', 'Personal'],
        ]) {
            await tap(routeCard(ui, place).getByRole('button', { name: category }));
            if (purpose) await tap(ui.button(purpose));
            await expect(routeCard(ui, place)).toBeHidden();
        }
        await tap(ui.button('Open the tax log'));
        await expect(ui.text(/^Every trip is marked, and|with no rate/)).toBeVisible();
        await expect(ui.text(/not marked$|no purpose$/)).toHaveCount(0);
        assert.equal(taps, 11);

        await car.report(...routine(Date.parse(TODAY) - DAY, 1));
        const trips = await user.get(`${car.path}/trips?limit=200`);
        const marksOf = (day) => day.map(({ category, purpose }) => [category, purpose]);
        assert.deepEqual(marksOf(trips.slice(0, 10)), marksOf(trips.slice(-10)));
        assert.deepEqual(
            trips.map(({ markedBy }) => markedBy),
            [...Array(10).fill('rule'), ...Array(150).fill('person')],
        );
    });
}

test('routes are marked by swipe, keys, selection and a previewed rule, and each is undone', async (t) => {
    const { app, user } = await driverWith(t, 2);
    const left = (ui, trips) => expect(ui.text(new RegExp(`^${trips} trips on`))).toBeVisible();

    const phone = await app.open(user, '/marking?period=Last+month', { viewport: PHONE, hasTouch: true });
    const { y } = await routeCard(phone, 'Depot').boundingBox();
    const finger = await phone.window.newCDPSession(phone.page);
    const touch = (type, x) =>
        finger.send('Input.dispatchTouchEvent', { type, touchPoints: x ? [{ x, y: y + 30 }] : [] });
    await touch('touchStart', 300);
    for (let x = 280; x >= 120; x -= 20) await touch('touchMove', x);
    await touch('touchEnd');
    await expect(phone.text('4 trips marked personal, and future ones')).toBeVisible();
    await phone.button('Undo').click();
    await left(phone, 20);
    await phone.button(/^Show the trips: .*Depot/).click();
    await phone.page.getByRole('dialog').getByRole('checkbox').first().click();
    await phone.page.getByRole('dialog').getByRole('button', { name: 'Personal' }).click();
    await left(phone, 19);

    const ui = await app.open(user, '/marking?period=Last+month');
    const { keyboard } = ui.page;
    await left(ui, 19);
    await keyboard.type('jxjxb', { delay: 100 });
    await ui.button('Delivery').waitFor();
    await keyboard.press('2');
    await left(ui, 11);
    await left(phone, 11);
    for (const [key, trips] of [
        ['c', 7],
        ['z', 11],
        ['z', 19],
    ]) {
        await keyboard.press(key);
        await left(ui, trips);
    }
    assert.deepEqual(await user.get('/mark-rules'), []);

    for (const name of ['Rules', 'Add a rule', 'To: anywhere', 'Depot']) await ui.button(name).click();
    for (const line of [/^Marks 3 past trips/, 'It leaves 1 trip marked by a person.'])
        await expect(ui.text(line)).toBeVisible();
    await ui.button('Save rule').click();
    await expect(ui.link('To or from Depot')).toBeVisible();
    await left(phone, 16);
    await ui.button('Undo').click();
    await expect(ui.text('No rules yet')).toBeVisible();
    await left(phone, 19);
});

test('the screen, the CSV and the PDF agree across a change of rate, and a date with no rate asks for one', async (t) => {
    const { app, user, car } = await driverWith(t, 0);
    const add = (...trip) => user.post(`${car.path}/trips`, entered(...trip));
    await add('2021-12-31T09:00Z', 10);
    await add('2022-06-30T09:00Z', 12.3);
    await user.patch(`/trips/${(await add('2022-07-01T09:00Z', 100)).id}`, { tolls: 4.5 });
    await add('2022-07-02T09:00Z', 122.3, { category: 'personal' });

    const ui = await app.open(user, '/tax?from=2021-12-01&to=2022-12-31');
    await expect(ui.text('1 business trip with no rate, 31 Dec 2021')).toBeVisible();
    await ui.button('Set a rate').click();
    await fill(ui, { Rate: '0.56' });
    await ui.button('Save rate').click();

    async function saved(name) {
        const downloading = ui.page.waitForEvent('download');
        await ui.button(name).click();
        return readFile(await (await downloading).path());
    }
    // 10 × 56¢, 12.3 × 58.5¢ = $7.1955, 100 × 62.5¢, and the toll.
    const figures = ['$5.60', '$7.20', '$62.50', '$4.50', '$79.80', '122.30 mi', '244.60 mi', '50.0%', '40,244.6 mi'];
    for (const figure of figures) await expect(ui.text(figure).first()).toBeVisible();
    const printed = await pdfText(await saved('Save PDF'));
    assert.deepEqual(
        figures.filter((figure) => !printed.includes(figure)),
        [],
    );
    const lines = csvRows(String(await saved('Save CSV'))).map((row) =>
        [row['Distance (mi)'], row.Deduction, row.Tolls].join(),
    );
    assert.deepEqual(lines, ['10,5.60,', '12.3,7.20,', '100,62.50,4.5', '122.3,,']);
});
