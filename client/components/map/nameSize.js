const [LINE, SIDES, WIDEST] = [15, 14, 132];

// A little over Inter SemiBold's at 11 points. Whatever is not listed is as wide as a Chinese character.
const LETTER_WIDTHS = [
    [/[ijlI .,:'|]/, 3.6],
    [/[frt]/, 4.8],
    [/[mwMW]/, 11],
    [/[a-z\d-]/, 7.2],
    [/[A-Z\u00c0-\u04ff]/, 8.4],
];

const letterWidth = (letter) => LETTER_WIDTHS.find(([letters]) => letters.test(letter))?.[1] ?? 12;
const textWidth = (text) => [...text].reduce((sum, letter) => sum + letterWidth(letter), 0);

/** The room that a pin's name and note take. It is known before they are drawn, and they are cut to it. */
export function nameSize(name, note) {
    const lines = [name, note].filter(Boolean);
    return {
        width: Math.min(WIDEST, Math.ceil(Math.max(0, ...lines.map(textWidth))) + SIDES),
        height: LINE * lines.length,
    };
}
