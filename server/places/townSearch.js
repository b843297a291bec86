import { distanceKm } from '#rules/geo.js';
import { prefixQuery, squareWord, wordsOf } from './searchTerms.js';

const MAX_WORDS = 8;
const CANDIDATES = 200;
const POSTCODE = /^(\d{3,5})$|(?:^|[\s,])(\d{5})(?:-\d{4})?$/;

// Scores count powers of ten of population, so a bonus of 1 outranks a town ten times the size.
const WHOLE_NAME_BONUS = 1.5;
const NAME_START_BONUS = 0.7;
const NEARBY_BONUS = 2;
const NEARBY_HALVED_AT_KM = 150;

/** Words before a comma are the town's name, or its region from the second on; words after it are its region. */
function townQuery(nameWords, regionWords) {
    return [
        ...nameWords.map((word, i) => `${i === 0 ? 'name' : '{name region}'} : ${prefixQuery(word)}`),
        // Two letters are a code: "WA" is not the start of Wales.
        ...regionWords.map((word) => `region : "${word}"${word.length === 2 ? '' : '*'}`),
    ].join(' AND ');
}

function nearbyQuery({ lat, lon }) {
    const steps = [-1, 0, 1];
    const squares = steps.flatMap((north) => steps.map((east) => squareWord({ lat: lat + north, lon: lon + east })));
    return `square : (${squares.map((square) => `"${square}"`).join(' OR ')})`;
}

function score(town, typedName, near) {
    const name = wordsOf(town.name).join(' ');
    const nameBonus = name === typedName ? WHOLE_NAME_BONUS : name.startsWith(typedName) ? NAME_START_BONUS : 0;
    const km = near ? distanceKm(near, town) : Infinity;
    return Math.log10(Math.max(town.population, 100)) + nameBonus + NEARBY_BONUS / (1 + km / NEARBY_HALVED_AT_KM);
}

const toResult = ({ label, lat, lon }, kind) => ({ name: label, lat, lon, kind });

export function createTownSearch(db) {
    const matchPostcodes = db.prepare('select * from postcodes where code between ? and ? order by code limit ?');
    const matchTowns = db.prepare(`
        select * from towns
        where id in (select rowid from townWords where townWords match ? order by rowid limit ${CANDIDATES})`);

    function candidates(query, near) {
        const nearby = near ? matchTowns.all(`${query} AND ${nearbyQuery(near)}`) : [];
        return [...new Map([...matchTowns.all(query), ...nearby].map((town) => [town.id, town])).values()];
    }

    function findTowns(text, near) {
        const [name, ...region] = text.split(',');
        const nameWords = wordsOf(name).slice(0, MAX_WORDS);
        if (nameWords.length === 0) return [];
        let towns = candidates(townQuery(nameWords, wordsOf(region.join(' ')).slice(0, MAX_WORDS)), near);
        // Only US states are known, and "Perth, WA" should still find Perth.
        if (towns.length === 0 && region.length > 0) towns = candidates(townQuery(nameWords, []), near);
        return towns
            .map((town) => ({ town, score: score(town, nameWords.join(' '), near) }))
            .sort((a, b) => b.score - a.score)
            .map(({ town }) => toResult(town, 'town'));
    }

    function townsOrPostcodes(text, near, limit) {
        const postcode = POSTCODE.exec(text);
        if (!postcode) return findTowns(text, near).slice(0, limit);
        const digits = postcode[1] ?? postcode[2];
        const rows = matchPostcodes.all(digits, digits.padEnd(5, '9'), limit);
        if (rows.length > 0) return rows.map((row) => toResult(row, 'postcode'));
        return findTowns(text.slice(0, postcode.index), near).slice(0, limit);
    }

    return { towns: findTowns, townsOrPostcodes };
}
