// Alerts through Exim, which here insists on STARTTLS and a login, keeps what it gets, and delivers nothing.
import assert from 'node:assert/strict';
import { chmod, readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { deployment } from '../server/testing/deployment.js';
import { eventually } from '../server/testing/eventually.js';
import { run, startPeer } from './support/peers.js';

const PASSWORD = 'p@ss/word#1';

async function configure({ folder, port }) {
    const request = 'req -x509 -newkey rsa:2048 -nodes -days 2 -subj /CN=localhost -addext subjectAltName=IP:127.0.0.1';
    await run('openssl', [...request.split(' '), '-keyout', 'key.pem', '-out', 'certificate.pem'], { cwd: folder });
    await chmod(join(folder, 'key.pem'), 0o644);
    return `
        primary_hostname = mail.test
        local_interfaces = 127.0.0.1.${port}
        spool_directory = ${folder}/spool
        log_file_path = ${folder}/%s.log
        pid_file_path = ${folder}/pid
        keep_environment =
        queue_only
        tls_certificate = ${folder}/certificate.pem
        tls_privatekey = ${folder}/key.pem
        acl_smtp_rcpt = signed_in

        begin acl
        signed_in:
            accept encrypted = *
                   authenticated = *

        begin authenticators
        plain:
            driver = plaintext
            public_name = PLAIN
            server_advertise_condition = \${if def:tls_in_cipher}
            server_condition = \${if eq{$auth2 $auth3}{alerts ${PASSWORD}}}
            server_set_id = $auth2
    `;
}

test('an alert waits out an untrusted certificate and a wrong password, then goes by STARTTLS with a login', async (t) => {
    const exim = await startPeer(t, { program: '/usr/sbin/exim4', args: ['-bdf', '-C'], configure });
    const log = () => readFile(join(exim.folder, 'main.log'), 'utf8');
    const login = (password) => ({
        SMTP_URL: `smtp://alerts:${encodeURIComponent(password)}@127.0.0.1:${exim.port}?requireTLS=true`,
    });
    const trust = { NODE_EXTRA_CA_CERTS: join(exim.folder, 'certificate.pem') };
    const site = await deployment(t, { env: { PUBLIC_URL: 'https://cars.test' } });
    async function stopOnceRefused(server, code) {
        await eventually(() => (server.stdout + server.stderr).includes(code));
        await server.stop();
        assert.doesNotMatch(await log(), / <= /);
    }

    const distrustful = await site.serve(login(PASSWORD));
    const owner = await site.signUp('owner@cars.test');
    const car = await site.addVehicle(owner);
    await owner.post(`${car.path}/rules`, { type: 'alarm', channels: ['email'] });
    await car.report({ event: 'alarm', lat: 30.26715, lon: -97.74306 });
    await stopOnceRefused(distrustful, 'ESOCKET');
    await stopOnceRefused(await site.serve({ ...trust, ...login('wrong') }), 'EAUTH');

    await site.serve({ ...trust, ...login(PASSWORD) });
    await eventually(async () => / <= no-reply@cars\.test .*P=esmtpsa X=TLS.*A=plain:alerts/.test(await log()));
    const queue = join(exim.folder, 'spool', 'input');
    const [body, head, ...more] = await Promise.all(
        (await readdir(queue)).sort().map((name) => readFile(join(queue, name), 'utf8')),
    );
    assert.match(head, /To: owner@cars\.test\n.*Subject: Family car: Alarm triggered\n/s);
    assert.match(body, new RegExp(`\nWhere: Austin.*\nhttps://cars.test${car.path}`));
    assert.deepEqual(more, []);
});
