import { homedir } from 'node:os';
import { join } from 'node:path';
import { buildApp } from './app.js';
import { AREAS, HOOKS } from './areas.js';
import { openBasemap } from './basemap/basemap.js';
import { openStore } from './db/store.js';
import { openDeviceWriter } from './deviceThread.js';
import { createGateway } from './gateway/gateway.js';
import { listenForTeltonika } from './gateway/teltonika/server.js';
import { createJobs } from './jobs/jobs.js';
import { createLog } from './log.js';
import { createSenders } from './messages/senders.js';
import { openPlaces } from './places/places.js';
import { blame, storeSetting } from './settings.js';

// After a restart a whole fleet connects at once, and Node's own queue holds only 511.
const BACKLOG = 16384;
// Holds only what can be built again, and is shared by every server of this user.
export const CACHE_DIR = join(process.env.XDG_CACHE_HOME || join(homedir(), '.cache'), 'vehicle-remote-start');

export { blame };

/** Puts the parts together. `clock` and `senders` are replaced by the demo and by tests. */
export async function createServer(settings, { clock, senders = createSenders(settings) } = {}) {
    const log = createLog(settings);
    const store = await openStore(settings, { clock, hooks: HOOKS }).catch(blame(storeSetting(settings)));
    const places = await openPlaces({
        streetMap: settings.streetMap,
        mapsDir: settings.inMemory ? null : join(settings.dataDir, 'maps'),
        cacheDir: CACHE_DIR,
        onError: (error) => log.error(error),
    }).catch(blame('STREET_MAP'));
    const basemap = await openBasemap({ streetMap: settings.streetMap, places }).catch(blame('STREET_MAP'));
    const writer = openDeviceWriter(store, settings);
    const gateway = createGateway(store, writer.write);
    const context = { settings, log, store, places, basemap, senders, areas: AREAS, gateway };
    const app = await buildApp(context);
    const jobs = createJobs(context);
    await store.listen().catch(blame(storeSetting(settings)));
    let teltonika;

    return {
        app,
        context,
        jobs,
        async listen() {
            await app
                .listen({ host: settings.host, port: settings.port, backlog: BACKLOG })
                .catch(blame('HOST or PORT'));
            if (settings.teltonikaPort != null)
                teltonika = await listenForTeltonika(context).catch(blame('TELTONIKA_PORT'));
            context.publicUrl = settings.publicUrl ?? app.listeningOrigin;
            jobs.start();
            return { url: app.listeningOrigin, teltonikaPort: teltonika?.port };
        },
        async close() {
            await Promise.all([app.close(), teltonika?.close(), jobs.stop()]);
            await gateway.drain();
            await Promise.all([basemap.close(), writer.close()]);
            await Promise.all([store.close(), places.close()]);
        },
    };
}
