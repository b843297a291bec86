import { stat } from 'node:fs/promises';
import { join, posix } from 'node:path';
import { fileURLToPath } from 'node:url';
import files from '@fastify/static';
import { notFound, Refusal } from '../refusal.js';

const BUILT_APP = fileURLToPath(new URL('../../client/dist', import.meta.url));
const NOT_A_SCREEN = /^\/(api|gateway|sim|tiles|assets|_expo)(\/|$)|^\/favicon\./;
const HASHED = /^\/(assets|_expo)\//;

/** Serves the desktop app. Any screen's address answers with the app, which then routes it. */
export async function webApp(app, { root = BUILT_APP }) {
    // The root is given with each file, since the app may be built after the server has started.
    await app.register(files, { serve: false, cacheControl: false, preCompressed: true });
    const isFile = (path) =>
        stat(join(root, path)).then(
            (found) => found.isFile(),
            () => false,
        );

    app.get('/*', async (request, reply) => {
        const path = posix.normalize(`/${request.params['*']}`);
        const send = (file, caching) => reply.header('cache-control', caching).sendFile(file, root);
        if (await isFile(path))
            return send(path, HASHED.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache');
        if (NOT_A_SCREEN.test(path)) throw notFound();
        if (await isFile('index.html')) return send('index.html', 'no-cache');
        throw new Refusal('The desktop app is not built. Run: npm run build', 404);
    });
}
