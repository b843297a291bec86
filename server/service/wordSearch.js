import { sql } from 'kysely';

/** A condition that every word of `search` is somewhere in the SQL `text`. */
export function hasWords(text, search) {
    const holds = (word) => sql`lower(${text}) like lower(${`%${word.replace(/[\\%_]/g, '\\$&')}%`}) escape '\\'`;
    // SQLite lowers only ASCII letters, so other alphabets are looked for in each usual case.
    const casesOf = (word) =>
        new Set([word, word.toLowerCase(), word.toUpperCase(), word.replace(/^./u, (first) => first.toUpperCase())]);
    const spellingsOf = (word) => (/^[ -~]+$/.test(word) ? [word] : [...casesOf(word)]);
    return (eb) => eb.and((search.match(/\S+/g) ?? []).map((word) => eb.or(spellingsOf(word).map(holds))));
}
