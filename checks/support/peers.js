// Other people's servers, each run for one test on a loopback port, from a configuration of the test's own.
import assert from 'node:assert/strict';
import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmod, mkdtemp, rm, writeFile } from 'node:fs/promises';
import { connect, createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { eventually } from '../../server/testing/eventually.js';

export const run = promisify(execFile);

async function freePort() {
    const probe = createServer().listen(0, '127.0.0.1');
    await once(probe, 'listening');
    const { port } = probe.address();
    await once(probe.close(), 'close');
    return port;
}

function isListening(port) {
    const socket = connect(port, '127.0.0.1');
    return once(socket, 'connect')
        .then(
            () => true,
            () => false,
        )
        .finally(() => socket.destroy());
}

/** `configure({folder, port})` gives the text of its configuration file, whose path follows `args`. */
export async function startPeer(t, { program, args, configure }) {
    const peer = { folder: await mkdtemp(join(tmpdir(), 'vrs-peer-')), port: await freePort() };
    // Started by root, these servers go on as a user of their own.
    await chmod(peer.folder, 0o1777);
    const file = join(peer.folder, 'peer.conf');
    await writeFile(file, await configure(peer));

    const child = spawn(program, [...args, file], { stdio: ['ignore', 'inherit', 'inherit'] });
    await once(child, 'spawn');
    const exited = once(child, 'exit');
    t.after(async () => {
        child.kill();
        await exited;
        await rm(peer.folder, { recursive: true });
    });
    await eventually(() => {
        assert.equal(child.exitCode, null, `${program} did not start`);
        return isListening(peer.port);
    });
    return peer;
}
