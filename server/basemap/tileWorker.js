import Database from 'better-sqlite3';
import { workerData } from 'piscina';
import { loadTownIndex } from '../places/townIndex.js';
import { openOverview } from './overview.js';
import { createRenderer } from './renderer.js';
import { openSource } from '../streets/streets.js';

let starting;

async function start({ overviewPath, gazetteerPath, locations }) {
    return createRenderer({
        sources: await Promise.all(locations.map(openSource)),
        overview: openOverview(overviewPath),
        towns: loadTownIndex(new Database(gazetteerPath, { readonly: true })),
    });
}

export default async function drawTile(tile) {
    // A street file at a URL may be out of reach for a moment, so a failed start is tried again.
    starting ??= start(workerData).catch((error) => {
        starting = undefined;
        throw error;
    });
    const render = await starting;
    return render(tile);
}
