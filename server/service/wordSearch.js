import { sql } from 'kysely';

export const wordsOf = (search) => [...new Set(search?.toLowerCase().match(/\S+/g))];

/** SQLite lowers only ASCII letters, so other alphabets are looked for in each usual case. */
function spellingsOf(word) {
    if (/^[ -~]+$/.test(word)) return [word];
    return [word, word.toUpperCase(), word.replace(/^./u, (first) => first.toUpperCase())];
}

/** A condition that one of `wordsOf` a search is somewhere in the SQL `text`. */
export function hasWord(text, word) {
    const patterns = spellingsOf(word).map((spelling) => `%${spelling.replace(/[\\%_]/g, '\\$&')}%`);
    const matches = patterns.map((pattern) => sql`lower(${text}) like lower(${pattern}) escape '\\'`);
    return sql`(${sql.join(matches, sql` or `)})`;
}
