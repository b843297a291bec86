import { readdir, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { AREA_ENDING, openAreaFile } from './areaFile.js';
import { openStreetFile } from './streetFile.js';

const ifMissing = (fallback) => (error) => {
    if (error.code !== 'ENOENT') throw error;
    return fallback;
};

export const openSource = (location) =>
    location.endsWith(AREA_ENDING) ? openAreaFile(location) : openStreetFile(location);

/** The stored areas' files, newest first. */
export async function listAreaFiles(folder) {
    const files = [];
    for (const name of await readdir(folder).catch(ifMissing([]))) {
        const path = join(folder, name);
        const found = name.endsWith(AREA_ENDING) && (await stat(path).catch(ifMissing(null)));
        if (found) files.push({ path, bytes: found.size, changedAt: found.mtimeMs });
    }
    return files.sort((a, b) => b.changedAt - a.changedAt);
}

/** All the streets that a server has. Where `sources` overlap the first wins: the newest area, and STREET_MAP last. */
export async function openStreets({ streetMap, folder, onError }) {
    const streetFile = streetMap ? await openStreetFile(streetMap) : null;
    let areas = new Map();

    function openOrReport(path) {
        try {
            return openAreaFile(path);
        } catch (error) {
            onError(error);
            return null;
        }
    }

    const streets = {
        folder,
        streetFile,
        sources: streetFile ? [streetFile] : [],

        /** Catches up with the folder, and says whether anything had changed. */
        async refresh() {
            const files = streets.folder ? await listAreaFiles(streets.folder) : [];
            const before = areas;
            const pathOf = new Map(files.map((file) => [JSON.stringify(file), file.path]));
            if (pathOf.size === before.size && [...pathOf.keys()].every((key) => before.has(key))) return false;
            areas = new Map([...pathOf].map(([key, path]) => [key, before.get(key) ?? openOrReport(path)]));
            streets.sources = [...areas.values(), streetFile].filter(Boolean);
            for (const [key, area] of before) if (!areas.has(key)) area?.close();
            return true;
        },

        close: () => Promise.all(streets.sources.map((source) => source.close())),
    };
    await streets.refresh();
    return streets;
}
