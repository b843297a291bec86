/** Reads either decimal mark. "12,345" is 12345 where whole numbers are usual, and otherwise has to say more. */
export function readNumber(typed, { prefersWhole, delimiter }) {
    if (typed == null) return { value: null };
    const text = typed
        .replace('−', '-')
        .replace(/(?<=^-?)[$€£]\s?|\s?[$€£]$/, '')
        .replace(/(?<=\d)[\s'’](?=\d{3}(\D|$))/g, '');
    const marks = /^[-+]?[1-9]\d{0,2}([.,])\d{3}(\1\d{3})*(?:(?!\1)[.,]\d+)?$/.exec(text);
    const isAmbiguous = marks && text.match(/[.,]/g).length === 1;
    if (isAmbiguous && prefersWhole && (marks[1] === '.' || delimiter === ';')) {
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
