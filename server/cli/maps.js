import { join } from 'node:path';
import { number, shape } from '#rules/schemas/fields.js';
import { countOf, formatNumber } from '#rules/units.js';
import { openPlaces } from '../places/places.js';
import { addArea, listAreas, removeArea } from '../places/storedAreas.js';
import { Refusal, validated } from '../refusal.js';
import { CACHE_DIR } from '../server.js';
import { blame, readSettings } from '../settings.js';
import { boundsAround, centerOf, covers, intersection } from '../streets/bounds.js';
import { openStreetFile } from '../streets/streetFile.js';
import { fleetBounds } from '../visits/fleetBounds.js';
import { withStore } from './support.js';

const USUAL_RADIUS_KM = { place: 25, fleet: 10 };
const optionsSchema = shape({ radius: number('--radius', 0.1, 300, '0.1 and 300 km') });

const mapsFolder = () => join(readSettings(process.env).dataDir, 'maps');
const formatSize = (bytes) => (bytes < 1e6 ? `${Math.ceil(bytes / 1e3)} kB` : `${formatNumber(bytes / 1e6, 1)} MB`);
const formatBounds = (bounds) => bounds.map((degrees) => degrees.toFixed(3)).join(', ');

async function areaAround(places, source, typed, km) {
    const found = (await places.search(typed)).filter(({ approximate }) => !approximate);
    if (found.length === 0)
        throw new Refusal(`No place is called “${typed}”; give a town such as "Austin, TX", or coordinates`);
    const townOf = ({ name }) => name.split(',')[0];
    const namesakes = found.filter((other) => townOf(other) === townOf(found[0]));
    const place = namesakes.find((other) => covers(source.bounds, other)) ?? found[0];
    return [{ name: place.name, bounds: boundsAround(place, km) }];
}

async function areasOfFleet(places, km) {
    const allBounds = await withStore((store) => fleetBounds(store, km));
    if (allBounds.length === 0) throw new Refusal('No vehicle has reported a position yet; name a place instead');
    const towns = await places.describe(allBounds.map(centerOf));
    return allBounds.map((bounds, index) => ({ name: `Fleet near ${towns[index].town}`, bounds }));
}

async function wantedAreas(source, { place, radius }) {
    const places = await openPlaces({ cacheDir: CACHE_DIR });
    const finding = place
        ? areaAround(places, source, place, radius ?? USUAL_RADIUS_KM.place)
        : areasOfFleet(places, radius ?? USUAL_RADIUS_KM.fleet);
    return finding.finally(places.close);
}

/** Says the size first, and then each tenth of the way. */
function progressReporter(name, say) {
    let said = null;
    return ({ bytes, totalBytes }) => {
        const tenths = Math.floor((10 * bytes) / totalBytes);
        const done = `${formatSize(bytes)} of ${formatSize(totalBytes)}`;
        if (said === null) say(bytes ? `${name}: resuming at ${done}` : `${name}: ${formatSize(totalBytes)} to copy`);
        else if (tenths > said) say(`  ${Math.floor((100 * bytes) / totalBytes)}%  ${done}`);
        said = tenths;
    };
}

async function storeAreas(source, wanted, say) {
    const covered = wanted.filter(({ bounds }) => bounds && intersection(bounds, source.bounds));
    if (covered.length === 0)
        throw new Refusal(
            `The source has no streets around ${wanted[0].name}; it covers ${formatBounds(source.bounds)}`,
        );
    for (const { name } of wanted.filter((area) => !covered.includes(area))) say(`${name}: not in the source, skipped`);
    const added = [];
    for (const area of covered) {
        const stored = await addArea(mapsFolder(), source, area, {
            onProgress: progressReporter(area.name, say),
            onIndexing: () => say('  Indexing addresses'),
        });
        const contents = [
            countOf(stored.streets, 'street'),
            countOf(stored.houseNumbers, 'house number'),
            countOf(stored.places, 'named place'),
        ];
        say(`Added ${stored.name} (${formatSize(stored.bytes)}): ${contents.join(', ')}`);
        added.push(stored);
    }
    return added;
}

export async function add(words, options) {
    const unknown = words.find((word) => /^-\D/.test(word));
    if (unknown) throw new Refusal(`Unknown option ${unknown}`);
    const place = words.join(' ').trim();
    if (Boolean(place) === Boolean(options.fleet)) throw new Refusal('Give either a place or --fleet');
    const { radius } = validated(optionsSchema, options);
    const source = await openStreetFile(options.from).catch(blame('--from'));
    try {
        const wanted = await wantedAreas(source, { place, radius });
        const added = await storeAreas(source, wanted, options.json ? console.error : console.log);
        if (options.json) console.log(JSON.stringify(added));
    } finally {
        await source.close();
    }
}

export async function list({ json }) {
    const areas = await listAreas(mapsFolder());
    if (json) console.log(JSON.stringify(areas));
    else if (areas.length === 0) console.log('No streets are stored; vrs maps add stores some');
    else
        console.table(
            areas.map(({ name, bytes, bounds }) => ({
                name,
                size: formatSize(bytes),
                bounds: bounds ? formatBounds(bounds) : 'damaged',
            })),
        );
}

export async function remove(words) {
    console.log(`Removed ${(await removeArea(mapsFolder(), words.join(' '))).name}`);
}
