// The operator's side of streets: storing, listing and removing areas.
import { mkdir, rename, rm, stat } from 'node:fs/promises';
import { basename, join } from 'node:path';
import { Refusal } from '../refusal.js';
import { AREA_ENDING, draftAreaFile, openAreaFile } from '../streets/areaFile.js';
import { intersection } from '../streets/bounds.js';
import { copyTiles } from '../streets/copyTiles.js';
import { countTiles } from '../streets/mercator.js';
import { listAreaFiles } from '../streets/streets.js';
import { ADDRESS_ZOOM, writeAddressIndex } from './addressIndex.js';
import { wordsOf } from './searchTerms.js';

const MOST_TILES = 500_000;

const fileNameOf = (name) => `${wordsOf(name).join('-')}${AREA_ENDING}`;

/** A damaged file is listed too, with no bounds, so that it can be removed. */
function describeFile({ path, bytes }) {
    try {
        const { name, bounds, close } = openAreaFile(path);
        close();
        return { name, bounds, bytes, path };
    } catch {
        return { name: basename(path, AREA_ENDING), bounds: null, bytes, path };
    }
}

export const listAreas = async (folder) => (await listAreaFiles(folder)).map(describeFile);

export async function removeArea(folder, name) {
    const areas = await listAreas(folder);
    const area = areas.find((stored) => fileNameOf(stored.name) === fileNameOf(name));
    if (!area) throw new Refusal(`No area is called “${name}”; vrs maps list shows their names`);
    await rm(area.path);
    return area;
}

/** An area replaces the one of its name, unless that is a namesake somewhere else. */
async function freeName(folder, { name, bounds }) {
    const elsewhere = (await listAreas(folder)).filter((area) => area.bounds && !intersection(area.bounds, bounds));
    const taken = new Set(elsewhere.map((area) => fileNameOf(area.name)));
    let free = name;
    for (let number = 2; taken.has(fileNameOf(free)); number++) free = `${name} ${number}`;
    return free;
}

/** Cuts `{name, bounds}` from an open street file. The area gets its file's name last, so a server sees it whole. */
export async function addArea(folder, source, wanted, { onProgress, onIndexing }) {
    const bounds = intersection(wanted.bounds, source.bounds);
    const { minZoom, credits, fingerprint: edition } = source;
    const maxZoom = Math.min(source.maxZoom, ADDRESS_ZOOM);
    if (countTiles(bounds, maxZoom) > MOST_TILES)
        throw new Refusal(`${wanted.name} is too large for one area; choose a smaller --radius, or use STREET_MAP`);
    await mkdir(folder, { recursive: true, mode: 0o700 });
    const name = await freeName(folder, { name: wanted.name, bounds });
    const path = join(folder, fileNameOf(name));
    const draft = draftAreaFile(`${path}.part`, { name, bounds, minZoom, maxZoom, credits, edition });
    try {
        await copyTiles(source, draft, onProgress).catch((error) => {
            throw new Refusal(`The copy stopped: ${error.message}. The same command resumes it`);
        });
        onIndexing();
        const counts = await writeAddressIndex(draft, draft.db);
        draft.close();
        await rename(`${path}.part`, path);
        return { name, bounds, bytes: (await stat(path)).size, path, ...counts };
    } finally {
        draft.close();
    }
}
