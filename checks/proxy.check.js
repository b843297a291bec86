// The manual's own nginx block, in a real nginx, in front of a real server.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { addVehicle, sendTo, signUp } from '../server/testing/clients.js';
import { deployment } from '../server/testing/deployment.js';
import { openEvents } from '../server/testing/events.js';
import { startPeer } from './support/peers.js';

const manual = await readFile(new URL('../docs/operations.md', import.meta.url), 'utf8');
const [, BLOCK] = /```nginx\n(.*?)```/s.exec(manual);
const BUFFERS = ['client_body', 'proxy', 'fastcgi', 'uwsgi', 'scgi'];
const LONGEST_WAIT_S = 60;

const inFrontOf =
    (origin) =>
    ({ folder, port }) => `
    daemon off;
    pid ${folder}/pid;
    events {}
    http {
        access_log ${folder}/access.log;
        ${BUFFERS.map((name) => `${name}_temp_path ${folder}/${name};`).join('\n')}
        server {
            listen 127.0.0.1:${port};
            ${BLOCK.replaceAll('http://127.0.0.1:8080', origin)}
        }
    }`;

test('behind nginx', { concurrency: true }, async (t) => {
    const site = await deployment(t, { env: { TRUST_PROXY: 'loopback' } });
    const configure = inFrontOf((await site.serve()).origin);
    const nginx = await startPeer(t, { program: '/usr/sbin/nginx', args: ['-e', 'stderr', '-c'], configure });
    const origin = `http://127.0.0.1:${nginx.port}`;
    const send = sendTo(origin);
    const [waiting, working, phone, ...spares] = await site.vrs('devices', 'add', '--count', '203', '--json');

    const checks = {
        async 'a device’s longest wait is not cut off'() {
            const car = await addVehicle(send, await signUp(send), waiting);
            assert.deepEqual(await car.poll(LONGEST_WAIT_S), []);
        },

        async 'a command reaches a waiting device, and its answer the stream'() {
            const owner = await signUp(send);
            const car = await addVehicle(send, owner, working);
            const events = await openEvents(origin, owner);
            await events.next('status');
            const [[command]] = await Promise.all([car.poll(25), car.command('lock')]);
            await car.reply(command.id);
            assert.equal((await events.next('command', ({ state }) => state === 'acknowledged')).id, command.id);
            events.close();
        },

        async 'an import of more than nginx’s usual 1 MB goes through'() {
            const owner = await signUp(send);
            const rows = spares.map(
                ({ serial, activationCode }, index) =>
                    `${serial},${activationCode},Van ${index},Ford,Transit,2020,100,${'x'.repeat(8000)}`,
            );
            const file = ['Serial,Activation code,Nickname,Make,Model,Year,Odometer km,Remarks', ...rows].join('\n');
            await owner.post('/vehicles/import?timeZone=UTC', file, { 'content-type': 'text/csv' });
            assert.equal((await owner.get('/vehicles')).length, spares.length);
        },

        async 'a phone’s secret stays out of the proxy’s log'() {
            const car = await addVehicle(send, await signUp(send), phone);
            await send('GET', `/gateway/osmand?id=${phone.secret}&lat=40&lon=-75`);
            assert.equal((await car.status()).lat, 40);
            assert.ok(!(await readFile(join(nginx.folder, 'access.log'), 'utf8')).includes(phone.secret));
        },
    };
    await Promise.all(Object.entries(checks).map(([name, check]) => t.test(name, check)));
});
