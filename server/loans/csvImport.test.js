import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertHas, assertRefused } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const HEADER = 'Serial,Plate,Vehicle,Borrower,Phone,Amount due,Next due date,Repeats';

async function lenderWith(t, ...vehicles) {
    const world = await testServer(t);
    const lender = await world.signUpLender();
    const cars = [];
    for (const details of vehicles) cars.push(await world.addVehicle(lender, details));
    const send = (lines, query = '') =>
        lender.request('POST', `/loans/import${query}`, lines.join('\r\n'), { 'content-type': 'text/csv' });
    const faultsOf = async (lines) =>
        (await send([HEADER, ...lines], '?preview=true')).body.rows.map(
            ({ fields }) => fields && Object.values(fields).join(),
        );
    return { world, lender, cars, send, faultsOf };
}

test('loans are matched by serial, plate or name, previewed, and added once', async (t) => {
    const { lender, cars, send } = await lenderWith(t, {}, { plate: 'AB-123' }, { nickname: 'Stock 7' });
    const file = [
        HEADER,
        `${cars[0].deviceSerial},,,Borrower 1,(512) 555-0101,"$1,250.50",3/15/2026,`,
        ',ab 123,,Borrower 2,15125550102,90,4/1/26,Every two weeks',
        ',,stock 7,Borrower 3,+44 20 7946 0958,$75,"Apr 2, 2026",WEEKLY',
        'Total,,,,,1415.50,,',
    ];
    assertHas((await send(file, '?preview=true')).body, { ready: 3, added: 0, faulty: 0 });
    assert.deepEqual(await lender.get('/loans'), []);
    assertHas((await send(file)).body, { ready: 3, added: 3 });
    assert.deepEqual(
        (await lender.get('/loans')).map((loan) => [
            loan.vehicleId,
            loan.borrowerPhone,
            loan.amountDue,
            loan.nextDueDate,
            loan.frequency,
        ]),
        [
            [cars[0].id, '+15125550101', 1250.5, '2026-03-15', 'monthly'],
            [cars[1].id, '+15125550102', 90, '2026-04-01', 'biweekly'],
            [cars[2].id, '+442079460958', 75, '2026-04-02', 'weekly'],
        ],
    );
    const { added, rows } = (await send(file)).body;
    assert.deepEqual([added, rows[0].skipped], [0, 'already yours']);
    const another = (await send([HEADER, file[1].replace('Borrower 1', 'Borrower 9')])).body;
    assert.deepEqual(another.rows[0].fields, { vehicleId: 'This vehicle already has an open loan' });
});

test('the preview says when it will take the amount due as the regular payment', async (t) => {
    const { send } = await lenderWith(t, { plate: 'A' });
    const { body } = await send([HEADER, ',A,,Borrower,5125550101,750,2026-01-01,'], '?preview=true');
    assert.match(body.notes[0], /No regular payment is given for 1 loan/);
    assert.deepEqual([body.rows[0].loan.installment, body.rows[0].assumed], [750, ['installment', 'frequency']]);
});

test('an export’s guard against formulas is not part of a value, but a name’s own apostrophe is', async (t) => {
    const { send } = await lenderWith(t, { nickname: '-Spare-' });
    const { body } = await send([HEADER, `,,"'-Spare-",'t Borrower,"'+15125550101",90,2026-04-01,`]);
    assertHas(body.rows[0].loan, { borrowerName: "'t Borrower", borrowerPhone: '+15125550101' });
});

test('a row that could mean another vehicle, date or amount is refused, never guessed', async (t) => {
    const { world, cars, faultsOf } = await lenderWith(t, { plate: 'ONE' }, { plate: 'TWO' });
    const strangers = await world.addVehicle(await world.signUpLender());
    const row = (vehicle, amount = 100, date = '2026-04-01') => `${vehicle},Borrower,5125550101,${amount},${date},`;
    const faults = await faultsOf([
        row(',ONE,'),
        row(`${cars[0].deviceSerial},,`),
        row(',,Family car'),
        row(`${strangers.deviceSerial},,`),
        row(',,'),
        row(',TWO,', 100, '4/5/2026'),
        row(',TWO,', 100, '2/30/2026'),
        row(',TWO,', '1.250'),
        row(',TWO,', '-5'),
    ]);
    const expected = [
        /also on line 2/,
        /Several vehicles/,
        /None of this account/,
        /serial, plate or name/,
        /2026-04-05 or 2026-05-04/,
        /not a date/,
        /two ways/,
        /between/,
    ];
    assert.equal(faults[0], null);
    for (const [index, fault] of expected.entries()) assert.match(faults[index + 1], fault);
});

test('a column’s other dates settle its order, unless they disagree', async (t) => {
    const { send } = await lenderWith(t, { plate: 'A' }, { plate: 'B' }, { plate: 'C' });
    async function datesOf(...typed) {
        const lines = typed.map((date, index) => `${'ABC'[index]};Borrower;5125550101;99,50;${date}`);
        const { body } = await send(['Plate;Borrower;Phone;Amount;Due date', ...lines], '?preview=true');
        return body.rows.map(({ loan }) => loan?.nextDueDate);
    }
    assert.deepEqual(await datesOf('04.05.2026', '20.05.2026', '7-May-26'), ['2026-05-04', '2026-05-20', '2026-05-07']);
    assert.deepEqual(await datesOf('4/5/2026 0:00', '4/20/2026', '2026/04/07'), [
        '2026-04-05',
        '2026-04-20',
        '2026-04-07',
    ]);
    assert.deepEqual(await datesOf('4/5/2026', '4/20/2026', '20/4/2026'), [undefined, '2026-04-20', '2026-04-20']);
    await assertRefused(send(['Plate,Borrower', 'A,B']), /borrower phone, amount due, next due date/i);
});
