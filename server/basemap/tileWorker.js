import Database from 'better-sqlite3';
import { workerData } from 'piscina';
import { loadTownIndex } from '../places/townIndex.js';
import { openOverview } from './overview.js';
import { createRenderer } from './renderer.js';
import { openStreetFile } from '../streets/streetFile.js';

let starting;

async function start({ overviewPath, gazetteerPath, streetMap }) {
    return createRenderer({
        streetFile: streetMap ? await openStreetFile(streetMap) : null,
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
