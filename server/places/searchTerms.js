// Letters that Unicode does not decompose into a plain letter and an accent.
const PLAIN_LETTERS = { ß: 'ss', æ: 'ae', œ: 'oe', ø: 'o', ł: 'l', đ: 'd', ð: 'd', þ: 'th', ı: 'i', ħ: 'h' };

const SPELLINGS = `st street saint, ft fort, mt mount, ave avenue av, rd road, dr drive, ln lane, blvd boulevard,
    ct court, pl place, sq square, cir circle, cres crescent, tce terrace ter, pde parade, cl close, hwy highway,
    fwy freeway, pkwy parkway, expy expressway, trl trail, n north, s south, e east, w west, ne northeast,
    nw northwest, se southeast, sw southwest, 1st first, 2nd second, 3rd third, 4th fourth, 5th fifth, 6th sixth,
    7th seventh, 8th eighth, 9th ninth, 10th tenth`
    .split(',')
    .map((group) => group.trim().split(' '));
const spellingsOf = new Map(SPELLINGS.flatMap((group) => group.map((word) => [word, group])));

/** Lower-case words without accents. Only letters and digits survive, so no word can act as FTS syntax. */
export function wordsOf(text) {
    const plain = text
        .normalize('NFKD')
        .toLowerCase()
        .replace(/[\p{M}'‘’ʻʼ`]/gu, '')
        .replace(/[ßæœøłđðþıħ]/g, (letter) => PLAIN_LETTERS[letter]);
    return plain.match(/[\p{L}\p{N}]+/gu) ?? [];
}

/** A name as it is compared: "Cambridge St." is "Cambridge Street". */
export const plainName = (text) =>
    wordsOf(text)
        .map((word) => spellingsOf.get(word)?.[0] ?? word)
        .join(' ');

/** Matches the words that start with this one, and its other spellings. */
export const prefixQuery = (word) =>
    `(${[`"${word}"*`, ...(spellingsOf.get(word) ?? []).map((spelling) => `"${spelling}"`)].join(' OR ')})`;

/** A word for the one-degree square around a position, which lets the text index find matches nearby. */
export function squareWord({ lat, lon }) {
    const column = ((Math.floor(lon) % 360) + 360) % 360;
    return `${column}x${Math.abs(Math.floor(lat) + 90)}`;
}
