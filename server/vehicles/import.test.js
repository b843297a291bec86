import assert from 'node:assert/strict';
import { test } from 'node:test';
import writeWorkbook from 'write-excel-file/node';
import { assertHas, assertRefused } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const HEADER = 'deviceSerial,activationCode,nickname,make,model,year,odometerKm';

async function importer(t) {
    const world = await testServer(t);
    const owner = await world.signUp();
    const devices = [await world.addDevice(), await world.addDevice(), await world.addDevice()];
    const send = (file, query = '') =>
        owner.request('POST', `/vehicles/import?timeZone=UTC${query}`, file, { 'content-type': 'text/csv' });
    return { owner, devices, send, preview: async (file) => (await send(file, '&preview=true')).body };
}

const rowOf = ({ serial, activationCode }, rest = 'Café van,Ford,Transit,2021,45210.5') =>
    `${serial},${activationCode},${rest}`;

test('a preview gives errors by line and adds nothing; the import adds the good rows', async (t) => {
    const { owner, devices, send, preview } = await importer(t);
    const file = [
        HEADER,
        rowOf(devices[0]),
        rowOf(devices[0]),
        rowOf({ ...devices[1], activationCode: 'WRONG' }),
        rowOf(devices[2], 'Van,Ford,Transit,21,5'),
        rowOf({ ...devices[2], serial: '4.83E+11' }),
        rowOf(devices[2], 'Van,Ford,Transit,2021,120.000'),
        rowOf(devices[2], 'Van,Ford,Transit,2021,120,000'),
    ].join('\n');
    const { rows, ...counts } = await preview(file);
    assertHas(counts, { ready: 1, added: 0, faulty: 6 });
    assert.deepEqual(await owner.get('/vehicles'), []);
    const faults = [/also on line 2/, /do not match/, /Year/, /rounded the serial/, /two ways/, /more cells/];
    for (const [index, fault] of faults.entries()) {
        assert.equal(rows[index + 1].line, index + 3);
        assert.match(Object.values(rows[index + 1].fields).join(), fault);
    }
    assertHas((await send(file)).body, { added: 1 });
    const [added, ...others] = await owner.get('/vehicles');
    assertHas(added, { deviceSerial: devices[0].serial, nickname: 'Café van', odometerKm: 45210.5, timeZone: 'UTC' });
    assert.deepEqual([others, (await send(file)).body.added], [[], 0]);
});

test('a file as a spreadsheet saves it gives the same vehicle as a clean one', async (t) => {
    const { devices, preview } = await importer(t);
    const [{ serial, activationCode: code }] = devices;
    const grouped = (mark) => serial.match(/.../g).join(mark);
    const vehiclesIn = async (file) => (await preview(file)).rows.map(({ vehicle, fields }) => fields ?? vehicle);
    const clean = await vehiclesIn(`${HEADER}\n${rowOf(devices[0])}`);
    assertHas(clean[0], { deviceSerial: serial, year: 2021, activationCode: undefined });
    for (const file of [
        `\uFEFFFleet list;;\r\n\r\nSerial;CODE;Name;Make;Model;Year;Odometer (km)\r\n;;;\r\n${grouped('.')};${code};Café van;Ford;Transit;2021;45.210,5\r\n`,
        `${HEADER},notes\n"${grouped(',')}",${code},"Café\nvan",Ford,Transit,"2,021","45,210.5",spare`,
        `${HEADER}\n${serial}.0,${code}, Café\u00a0van ,Ford,Transit,2021.0,45210.50`.replaceAll(',', '\t'),
    ]) {
        assert.deepEqual(await vehiclesIn(file), clean, file);
    }
});

test('an odometer column is in the unit that it names, or else in the user’s', async (t) => {
    const { owner, devices, preview } = await importer(t);
    await owner.patch('/me', { units: 'mi' });
    const row = rowOf(devices[0], 'Van,Ford,Transit,2021,1000');
    for (const [heading, odometerKm] of [
        ['Odometer', 1609.344],
        ['Odometer (mi)', 1609.344],
        ['Odometer km', 1000],
    ])
        assertHas((await preview(`${HEADER.replace('odometerKm', heading)}\n${row}`)).rows[0].vehicle, { odometerKm });
});

test('a file that cannot be read gets a message that names the cause', async (t) => {
    const { devices, send } = await importer(t);
    for (const [file, cause] of [
        ['', /empty/],
        [HEADER, /no vehicles/],
        [Buffer.from(`${HEADER}\n${rowOf(devices[0])}`, 'latin1'), /not UTF-8/],
        [HEADER.replace('make,', ''), /no column for: make$/],
        [`${HEADER},name`, /two columns for nickname/],
        [`${HEADER}\n"${rowOf(devices[0])}`, /Line 2 opens a quote/],
        [Buffer.from('504b03041234', 'hex'), /not a workbook/],
        [Buffer.from('d0cf11e0a1b1', 'hex'), /old or password-protected/],
        [HEADER + '\nx'.repeat(10001), /at most 10,000/],
    ]) {
        await assertRefused(send(file), cause);
    }
});

test('a row lists all of its errors, and the mended file adds only what is new', async (t) => {
    const { devices, send } = await importer(t);
    const wrong = rowOf({ ...devices[1], activationCode: 'WRONG' }, ',Ford,Transit,soon,120.000');
    const { body } = await send([HEADER, rowOf(devices[0]), wrong].join('\n'));
    assert.deepEqual(Object.keys(body.rows[1].fields).sort(), ['activationCode', 'nickname', 'odometerKm', 'year']);
    const mended = await send([HEADER, rowOf(devices[0]), rowOf(devices[1]), 'Total,,,,,,90421'].join('\n'));
    assertHas(mended.body, { added: 1, faulty: 0, skipped: { 'already yours': 1 } });
});

test('previews of wrong codes stop telling, and lock nothing; imports of them are limited', async (t) => {
    const { devices, send, preview } = await importer(t);
    const wrong = `${HEADER}\n${rowOf({ ...devices[1], activationCode: 'WRONG' })}`;
    for (let count = 0; count < 10; count++) assertHas(await preview(wrong), { faulty: 1 });
    assert.match((await preview(wrong)).notes[0], /checked only when you add/);
    assertHas((await send(`${HEADER}\n${rowOf(devices[0])}`)).body, { added: 1 });
    for (let count = 0; count < 10; count++) assertHas((await send(wrong)).body, { added: 0, faulty: 1 });
    await assertRefused(send(wrong), /Too many/, 429);
});

test('the answer says which column became what, and that can be changed', async (t) => {
    const { devices, send } = await importer(t);
    const header = 'Serial no.,Code,Called,Make,Model,Year,Odometer (kilometres),Plate number,TZ,Colour';
    const file = `${header}\n${rowOf(devices[0])},AB 1,Asia/Tokyo,Red`;
    const { columns } = await assertRefused(send(file), /no column for: nickname$/);
    const ignored = columns.filter(({ name }) => !name).map(({ heading, sample }) => `${heading}: ${sample}`);
    assert.deepEqual(ignored, ['Called: Café van', 'Colour: Red']);
    const { body } = await send(file, `&units=mi&columns=${columns.map(({ name }) => name).with(2, 'nickname')}`);
    assertHas(body.rows[0].vehicle, {
        nickname: 'Café van',
        odometerKm: 45210.5,
        plate: 'AB 1',
        timeZone: 'Asia/Tokyo',
    });
    await assertRefused(send(file, '&columns=constructor'), /columns may hold only/);
});

test('a workbook keeps every digit of a serial, on whichever sheet the vehicles are', async (t) => {
    const { devices, preview } = await importer(t);
    const [{ serial, activationCode }] = devices;
    const data = [HEADER.split(','), [Number(serial), activationCode, 'Van', 'Peugeot', 308, 2021, 120.125]];
    const workbook = writeWorkbook([
        { sheet: 'Notes', data: [['Ask Sam about the vans']] },
        { sheet: 'Fleet', data },
    ]);
    const { sheet, rows } = await preview(await workbook.toBuffer());
    assert.equal(sheet, 'Fleet');
    assertHas(rows[0].vehicle, { deviceSerial: serial, model: '308', year: 2021, odometerKm: 120.125 });
});

test('a group column joins the groups that exist, and makes the others', async (t) => {
    const { owner, devices, send } = await importer(t);
    await owner.post('/groups', { name: 'North' });
    await send(
        [`${HEADER},Group`, `${rowOf(devices[0])},north; Vans`, `${rowOf(devices[1])},VANS`, rowOf(devices[2])].join(
            '\n',
        ),
    );
    const sizeOf = async ({ id, name }) => `${name} ${(await owner.get(`/vehicles?groupId=${id}`)).length}`;
    assert.deepEqual(await Promise.all((await owner.get('/groups')).map(sizeOf)), ['North 1', 'Vans 2']);
});
