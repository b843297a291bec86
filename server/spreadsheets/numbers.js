/**
 * Reads either decimal mark. With `prefersWhole`, "12,345" is 12345, unless the file makes that doubtful. Otherwise it
 * is 12.345, and with `refusesDoubt` not even that where the file would group thousands so.
 */
export function readNumber(typed, { prefersWhole, refusesDoubt, delimiter }) {
    if (typed == null) return { value: null };
    const text = typed
        .replace('−', '-')
        .replace(/(?<=^-?)[$€£]\s?|\s?[$€£]$/, '')
        .replace(/(?<=\d)[\s'’](?=\d{3}(\D|$))/g, '');
    const marks = /^[-+]?[1-9]\d{0,2}([.,])\d{3}(\1\d{3})*(?:(?!\1)[.,]\d+)?$/.exec(text);
    const isAmbiguous = marks && text.match(/[.,]/g).length === 1;
    const looksGrouped = marks?.[1] === (delimiter === ';' ? '.' : ',');
    const isDoubtful = prefersWhole ? marks?.[1] === '.' || delimiter === ';' : refusesDoubt && looksGrouped;
    if (isAmbiguous && isDoubtful) {
        return {
            problem: `${typed} could be read two ways; write it with no thousands separator and at most two decimals`,
        };
    }
    const isGrouped = marks && (prefersWhole || !isAmbiguous);
    const plain = (isGrouped ? text.replaceAll(marks[1], '') : text).replace(',', '.');
    return /^[-+]?(\d+\.?\d*|\.\d+)(e[-+]?\d+)?$/i.test(plain)
        ? { value: Number(plain) }
        : { problem: `${typed} is not a number` };
}
