import { distanceKm } from '#rules/geo.js';
import { plainName, wordsOf } from './searchTerms.js';

const NUMBER = String.raw`(\d{1,6}[a-z]?)(?:-\d+)?`;
const UNIT = /(?:\b(?:apt|apartment|unit|suite|ste|flat)\b\.?|#)\s*(?:\d+[a-z]?|[a-z]\d*)\b\/?|^\w{1,4}\/(?=\d)/gi;
const NUMBER_FIRST = new RegExp(`^${NUMBER}[\\s,]+(.+)$`, 'i');
const NUMBER_LAST = new RegExp(`^([^,]+?)\\s+${NUMBER}\\s*(,.*)?$`, 'i');

const LEAST_LETTERS = 3;
const MOST_WORDS = 8;
const TOWN_REACH_KM = 40;
const STREETS_SEARCHED = 40;
const NEIGHBOURING_NUMBERS = 20;
// Farther off, a street of the same name is another street.
const STREET_REACH_KM = 6;
const LONGEST_ESTIMATE_KM = 2;

/** The house number in "70 Cambridge St", "2/70 Cambridge St" or "Hauptstraße 70, Bonn", and the rest; or null. */
export function splitHouseNumber(typed) {
    const text = typed.replace(UNIT, '').replace(/^[\s,]+/, '');
    const first = NUMBER_FIRST.exec(text);
    if (first) return { number: first[1].toUpperCase(), rest: first[2], comesFirst: true };
    const last = NUMBER_LAST.exec(text);
    return last && { number: last[2].toUpperCase(), rest: last[1] + (last[3] ?? ''), comesFirst: false };
}

/** The spots that the longest start of the words names, and how many words that took. */
function longestMatch(books, words, isWanted) {
    for (let count = words.length; count > 0; count--) {
        const name = words.slice(0, count);
        if (name.join('').length < LEAST_LETTERS) break;
        const spots = books.flatMap((book) =>
            book
                .spotsNamed(name)
                .filter(isWanted)
                .map((spot) => ({ ...spot, book })),
        );
        if (spots.length > 0) return { spots, count };
    }
    return { spots: [], count: 0 };
}

function isInLocality(spot, where) {
    if (!spot.locality || !where) return false;
    const locality = wordsOf(spot.locality).join(' ');
    return locality.startsWith(where) || `${where} `.startsWith(`${locality} `);
}

/** Best first: whole names, then those in the suburb that was typed, then streets, then the nearest. */
function findSpots({ books, townsCalled, near }, text, isWanted) {
    const [first, ...others] = text.split(',');
    const words = wordsOf(first).slice(0, MOST_WORDS);
    const { spots, count } = longestMatch(books, words, isWanted);
    if (spots.length === 0) return [];
    const typedName = plainName(words.slice(0, count).join(' '));
    const whereParts = [words.slice(count), ...others.slice(0, 3).map(wordsOf)].filter((part) => part.length > 0);
    const where = whereParts.flat().join(' ');
    const towns = whereParts.flatMap(townsCalled);
    // What follows a comma may be a state or a postcode that is not known here. Left-over words of the name may not.
    const mayBeAnywhere = towns.length === 0 && count === words.length;
    const isNearTown = (spot) => towns.some((town) => distanceKm(town, spot) <= TOWN_REACH_KM);
    const origin = towns[0] ?? near;
    return spots
        .map((spot) => ({
            ...spot,
            isThere: isInLocality(spot, where),
            isWholeName: plainName(spot.name) === typedName,
            km: origin ? distanceKm(origin, spot) : 0,
        }))
        .filter((spot) => spot.isThere || mayBeAnywhere || isNearTown(spot))
        .map((spot) => ({ ...spot, rank: 4 * spot.isWholeName + 2 * spot.isThere + Number(spot.kind !== 'place') }))
        .sort((a, b) => b.rank - a.rank || a.km - b.km);
}

const toResult = ({ name, locality, lat, lon, kind }) => ({ name, locality, lat, lon, kind });

const toAddress = (house) => toResult({ ...house, name: `${house.number} ${house.name}`, kind: 'address' });
const approximately = (result, note) => ({ ...result, approximate: true, note });

/** 12B stands for 12, and 23-27 for 25. */
function standsFor({ number, whole }, wanted) {
    const last = Number.parseInt(number.split('-')[1] ?? number, 10);
    return wanted === whole || (wanted > whole && wanted <= last);
}

/** Maps lack most house numbers. One that is missing is placed between the street's known ones, or beside one. */
function estimateHouse(houses, number) {
    const wanted = Number.parseInt(number, 10);
    const byCloseness = houses.toSorted((a, b) => Math.abs(a.whole - wanted) - Math.abs(b.whole - wanted));
    const [closest] = byCloseness;
    if (!closest) return null;
    const isAcross = (house) => (house.whole - wanted) * (closest.whole - wanted) < 0;
    const other = byCloseness.find((house) => isAcross(house) && distanceKm(house, closest) <= LONGEST_ESTIMATE_KM);
    if (other) {
        const share = (wanted - closest.whole) / (other.whole - closest.whole);
        const between = (axis) => closest[axis] + (other[axis] - closest[axis]) * share;
        const [low, high] = [closest.whole, other.whole].sort((a, b) => a - b);
        const address = toAddress({ ...closest, number, lat: between('lat'), lon: between('lon') });
        return approximately(address, `Estimated, between numbers ${low} and ${high}`);
    }
    if (Math.abs(closest.whole - wanted) > NEIGHBOURING_NUMBERS) return null;
    return approximately(toAddress({ ...closest, number }), `Estimated, beside number ${closest.number}`);
}

function findHouses(sources, { number, rest }) {
    const found = findSpots(sources, rest, ({ kind }) => kind === 'street');
    const streets = found.filter(({ isWholeName }) => isWholeName === found[0].isWholeName).slice(0, STREETS_SEARCHED);
    const houses = streets.flatMap((street) =>
        street.book.housesBeside(street.id, number).map((house) => ({ ...street, ...house })),
    );
    const exact = houses.filter((house) => standsFor(house, Number.parseInt(number, 10)));
    if (exact.length > 0 || streets.length === 0) return exact.map(toAddress);

    const estimate = estimateHouse(
        houses.filter((house) => house.name === streets[0].name && distanceKm(house, streets[0]) <= STREET_REACH_KM),
        number,
    );
    if (estimate) return [{ ...estimate, ...(streets[0].isThere && { locality: streets[0].locality }) }];
    return streets.map((street) =>
        approximately(toResult(street), `Number ${number} is not on the map, so this is the street`),
    );
}

/** Addresses, streets, suburbs and named places in the address `books`, best first. */
export function findAddresses(sources, text) {
    const address = splitHouseNumber(text);
    const houses = address ? findHouses(sources, address) : [];
    // A number may as well be part of a name: 7 Eleven, Highway 71.
    const named = findSpots(sources, text, () => true).map(toResult);
    return [...houses.filter(({ approximate }) => !approximate || named.length === 0), ...named];
}
