// What the exported web app still needs: small fonts, its scripts in order, the service worker's list, and compressed copies.
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, sep } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzipSync } from 'node:zlib';
import { appSources, DIST } from './setup.js';
import { cutFonts } from './webFonts.js';
import { COMPILE_AHEAD, orderScripts } from './webScripts.js';

const PAGE = join(DIST, 'index.html');
const KEPT_OFFLINE = /^\/(_expo\/.*\.(js|css)|index\.html|.*\.woff2)$/;

const builtPaths = () => readdirSync(DIST, { recursive: true }).map((name) => `/${name.split(sep).join('/')}`);
const rewrite = (file, change) => writeFileSync(file, change(readFileSync(file, 'utf8')));

/** Once here, since a busy server would take seconds over it for each new visitor. Browsers take Brotli only over TLS. */
async function compress(file) {
    const bytes = readFileSync(file);
    writeFileSync(`${file}.gz`, gzipSync(bytes, { level: 9 }));
    if (file.endsWith('.js')) writeFileSync(`${file}.br`, await promisify(brotliCompress)(bytes));
}

const source = appSources()
    .filter((file) => /\.jsx?$/.test(file))
    .map((file) => readFileSync(file, 'utf8'))
    .join('');
const css = await cutFonts(DIST, builtPaths(), source);
const paths = builtPaths();
const { page, early } = orderScripts(readFileSync(PAGE, 'utf8'), paths);
// expo-font loads no family that the element with this id already names.
writeFileSync(PAGE, page.replace('</head>', `<style id="expo-generated-fonts">${css}</style></head>`));
for (const path of early) rewrite(join(DIST, path), (script) => COMPILE_AHEAD + script);

const large = paths.filter((path) => /^\/(_expo|assets)\/.*\.(js|ttf)$/.test(path));
await Promise.all(large.map((path) => compress(join(DIST, path))));
const kept = paths.filter((path) => KEPT_OFFLINE.test(path));
rewrite(join(DIST, 'service-worker.js'), (worker) => `self.FILES = ${JSON.stringify(kept)};\n${worker}`);
