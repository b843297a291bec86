// Installs the product as a user would, into an empty folder, and runs it from there.
import assert from 'node:assert/strict';
import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import { promisify } from 'node:util';
import { ROOT } from '../scripts/setup.js';

const npm = async (cwd, ...args) => (await promisify(execFile)('npm', args, { cwd, maxBuffer: Infinity })).stdout;

async function assertServes(folder, ...args) {
    const env = { ...process.env, PORT: '0', DATA_DIR: join(folder, 'data') };
    const child = spawn(join(folder, 'node_modules/.bin/vrs'), args, {
        cwd: folder,
        env,
        stdio: ['ignore', 'pipe', 'inherit'],
    });
    const exited = once(child, 'exit');
    try {
        const url = await new Promise((resolve, reject) => {
            child.stdout.on('data', (text) => /running at \S+/.test(text) && resolve(/running at (\S+)/.exec(text)[1]));
            exited.then(reject);
        });
        const worker = await (await fetch(`${url}/service-worker.js`)).text();
        const files = JSON.parse(/^self\.FILES = (.*);/.exec(worker)[1]);
        assert.ok(files.some((path) => path.endsWith('.woff2')));
        for (const path of ['/api/health', '/tiles/3/1/3', '/map', ...files]) {
            const response = await fetch(url + path);
            assert.ok(response.ok && (await response.arrayBuffer()).byteLength > 0, path);
        }
    } finally {
        child.kill();
        await exited;
    }
}

const SOURCES = {
    'the packed tarball': async (folder) =>
        join(folder, (await npm(ROOT, 'pack', '--pack-destination', folder)).trim().split('\n').at(-1)),
    'a git URL': () => `git+${pathToFileURL(ROOT)}`,
};

for (const [name, sourceFor] of Object.entries(SOURCES)) {
    test(`installed from ${name}, vrs serves the desktop app, with no Expo`, async (t) => {
        const folder = await mkdtemp(join(tmpdir(), 'vrs-install-'));
        t.after(() => rm(folder, { recursive: true }));
        await writeFile(join(folder, 'package.json'), '{}');
        await npm(folder, 'install', await sourceFor(folder));

        const { packages } = JSON.parse(await readFile(join(folder, 'package-lock.json'), 'utf8'));
        assert.deepEqual(
            Object.keys(packages).filter((path) => /\/@?(expo|react-native)\b/.test(path)),
            [],
        );
        await assertServes(folder, 'serve');
        await assertServes(folder, 'demo', '--vehicles', '2');
    });
}
