import { countOf, formatNumber } from '#rules/units.js';

/** Such as "2 vehicles added, 38 already yours". */
export function summaryOf({ ready, added, faulty, skipped }, noun, isAdded) {
    return [
        isAdded ? `${countOf(added, noun)} added` : `${countOf(ready, noun)} ready`,
        ...Object.entries(skipped).map(([reason, count]) => `${formatNumber(count)} ${reason}`),
        faulty > 0 && `${countOf(faulty, 'row')} with errors left out`,
    ]
        .filter(Boolean)
        .join(', ');
}

export const rowCount = ({ ready, faulty, skipped }) =>
    Object.values(skipped).reduce((sum, count) => sum + count, ready + faulty);

const DAY_OR_MONTH_FIRST = /(^| )\d\d?[./-]\d\d?[./-]\d\d/;

/** Whether a column's sample, or a row's error, shows a date such as 1/2/2026. */
export const hasDoubtfulDates = ({ columns, rows = [] }) =>
    [...columns.map(({ sample }) => sample), ...rows.flatMap(({ fields }) => Object.values(fields ?? {}))].some(
        (text) => DAY_OR_MONTH_FIRST.test(text),
    );
