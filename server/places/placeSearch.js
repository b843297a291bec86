// One list from everything that can be searched: coordinates, addresses, towns and postcodes.
import { distanceKm } from '#rules/geo.js';
import { findAddresses, splitHouseNumber } from './addressSearch.js';
import { parseCoordinates } from './coordinates.js';
import { plainName, wordsOf } from './searchTerms.js';

const MAX_TEXT_LENGTH = 200;
const MOST_WORDS = 12;
const MOST_PARTS = 4;
const LONGEST_TOWN_NAME = 4;
const LEADING_TOWNS = 3;
const SAME_PLACE_KM = 3;
const SAME_SPOT_KM = 0.03;

const ownName = (result) => plainName(result.name.split(',')[0]);
const withoutNumbers = (words) => words.filter((word) => !/\d/.test(word)).join(' ');
const isCalled = (town, name) => [name, `${name} city`].includes(ownName(town));

function isSame(a, b) {
    const km = distanceKm(a, b);
    const areSettlements = [a, b].every(({ kind }) => kind === 'town' || kind === 'suburb');
    if (km > SAME_PLACE_KM) return false;
    return areSettlements || km < SAME_SPOT_KM ? ownName(a) === ownName(b) : a.name === b.name;
}

/** Areas overlap, and know many of the gazetteer's towns. */
function withoutRepeats(results, limit) {
    const kept = [];
    for (const result of results) {
        if (kept.length === limit) break;
        if (!kept.some((other) => isSame(other, result))) kept.push(result);
    }
    return kept;
}

export function createPlaceSearch({ townSearch, towns, streetDetails }) {
    /** The towns whose whole name the words start with, those of the region that follows it if there are any. */
    function townsCalled(words, near) {
        for (let count = Math.min(words.length, LONGEST_TOWN_NAME); count > 0; count--) {
            const [name, region] = [words.slice(0, count).join(' '), withoutNumbers(words.slice(count))];
            const found = townSearch
                .towns(`${name}, ${region}`, near)
                .filter((town) => isCalled(town, plainName(name)));
            if (found.length > 0) return found;
        }
        return [];
    }

    /** The town of an address: the first that a later part of it names, or the last that its words do. */
    function townsWithin(text, near) {
        const [first, ...later] = text.split(',').map((part) => wordsOf(part).slice(0, MOST_WORDS));
        const endings = first.map((_, start) => first.slice(start)).slice(1);
        const tails = later.slice(0, MOST_PARTS).map((_, start) => later.slice(start, start + 2).flat());
        const isAllUsed = (words) => townSearch.towns(withoutNumbers(words)).length > 0;
        for (const words of later.length > 0 ? tails : endings.filter(isAllUsed)) {
            const found = townsCalled(words, near);
            if (found.length > 0) return found.slice(0, LEADING_TOWNS);
        }
        return [];
    }

    function asFallBack(result) {
        const why = streetDetails.hasStreetsAt(result) ? 'That address was not found' : 'No street map here';
        return { ...result, approximate: true, note: `${why}, so this is the ${result.kind}’s centre` };
    }

    function withLocality({ locality, ...result }) {
        const { town, region } = streetDetails.townAt(result) ?? towns.nearest(result);
        return {
            ...result,
            name: `${result.name}, ${[locality, town, region].find((part) => part && part !== result.name)}`,
        };
    }

    return function search(typed, { near, limit = 8 }) {
        const text = typed.trim().slice(0, MAX_TEXT_LENGTH);
        const point = parseCoordinates(text);
        if (point) return [{ name: `${point.lat.toFixed(5)}, ${point.lon.toFixed(5)}`, ...point, kind: 'coordinates' }];

        const sources = { books: streetDetails.addressBooks(), townsCalled: (words) => townsCalled(words, near), near };
        const local = findAddresses(sources, text)
            .slice(0, 3 * limit)
            .map(withLocality);
        const isAddress = splitHouseNumber(text)?.comesFirst ?? false;
        if (isAddress && local.length > 0) return withoutRepeats(local, limit);

        const wider = townSearch.townsOrPostcodes(text, near, limit);
        if (local.length + wider.length === 0) return townsWithin(text, near).slice(0, limit).map(asFallBack);
        if (isAddress) return wider.map((result) => (result.kind === 'postcode' ? asFallBack(result) : result));
        if (local.length === 0) return wider;
        const typedName = plainName(text.split(',')[0]);
        const leading = wider.filter((result) => result.kind === 'postcode' || ownName(result) === typedName);
        const share = limit - Math.min(wider.length, LEADING_TOWNS);
        return withoutRepeats(
            [...leading.slice(0, 1), ...local.slice(0, share), ...wider, ...local.slice(share)],
            limit,
        );
    };
}
