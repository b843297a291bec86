import { CATEGORY_NAMES } from '#rules/marking.js';
import { formatRate } from '#rules/mileageRates.js';
import { formatLogDate, lacksPurpose, lacksRate } from '#rules/taxLogText.js';
import { formatNumber } from '#rules/units.js';
import { INK, MARGIN, WASH } from './Paper.js';

const GAP = 7;
const PADDING = 3.5;
const STYLES = {
    text: { size: 7.5 },
    missing: { size: 7.5, isStrong: true, color: INK.warning },
    strong: { size: 7.5, isStrong: true },
    note: { size: 6.5, color: INK.dim },
};

const figure = (value, digits = 2) => (value == null ? null : formatNumber(value, digits));
const cost = (field) => (row) => ({ text: row.category === 'business' && row[field] ? figure(row[field]) : null });

// A cell has a line or more for each of the styles that it names. Columns with no width share what is left.
const columnsFor = ({ units, currency, distances, tolls, parking, deduction }) => [
    {
        title: 'Date',
        width: 50,
        cell: (row) => ({ text: formatLogDate(row.day), note: `${row.startClock}–${row.endClock}` }),
        total: 'Total',
    },
    { title: 'From', cell: (row) => ({ text: row.from }) },
    { title: 'Destination', cell: (row) => ({ text: row.to, note: row.toAddress }) },
    { title: 'Purpose', cell: (row) => (lacksPurpose(row) ? { missing: 'No purpose' } : { text: row.purpose }) },
    {
        title: 'Category',
        width: 62,
        cell: ({ category, source }) =>
            category ? { text: CATEGORY_NAMES[category], note: source } : { missing: 'Unmarked', note: source },
    },
    ...[
        { title: 'Odometer', unit: 'at start', cell: (row) => ({ text: figure(row.startOdometer, 1) }) },
        {
            title: 'Distance',
            unit: units,
            cell: ({ distance }) => (distance == null ? { missing: 'Unknown' } : { text: figure(distance) }),
            total: figure(distances.total),
        },
        { title: 'Tolls', unit: currency, width: 38, cell: cost('tolls'), total: figure(tolls) },
        { title: 'Parking', unit: currency, width: 38, cell: cost('parking'), total: figure(parking) },
        {
            title: 'Rate',
            width: 54,
            cell: (row) => (lacksRate(row) ? { missing: 'No rate' } : { text: row.rate && formatRate(row.rate) }),
        },
        {
            title: 'Deduction',
            unit: currency,
            cell: (row) => ({ text: figure(row.deduction) }),
            total: figure(deduction),
        },
    ].map((column) => ({ width: 44, align: 'right', ...column })),
];

function placeColumns(columns, pageWidth) {
    const taken = columns.reduce((sum, { width = 0 }) => sum + width + GAP, -GAP);
    const shared = (pageWidth - taken) / columns.filter(({ width }) => !width).length;
    let next = MARGIN;
    return columns.map(({ width = shared, ...column }) => {
        const x = next;
        next += width + GAP;
        return { ...column, x, width };
    });
}

function layOut(paper, columns, cellOf) {
    let height = 0;
    const texts = columns.flatMap((column) => {
        let down = PADDING;
        return Object.entries(cellOf(column)).map(([kind, text]) => {
            const placed = { text, column, down, style: { ...STYLES[kind], align: column.align } };
            down += paper.heightOf(text, column.width, placed.style);
            height = Math.max(height, down + PADDING);
            return placed;
        });
    });
    return { texts, height };
}

function drawRow(paper, { texts, height }, lineColor) {
    for (const { text, column, down, style } of texts) paper.text(text, { ...column, y: paper.y + down }, style);
    paper.y += height;
    paper.fill({ height: 0.5 }, lineColor);
}

/** Every trip, under a head that each page repeats. */
export function drawTripTable(paper, { summary, rows }) {
    const columns = placeColumns(columnsFor(summary), paper.width);
    const head = layOut(paper, columns, ({ title, unit }) => ({ strong: title, note: unit }));
    let needsHead = true;

    const totals = layOut(paper, columns, ({ total }) => ({ strong: total }));
    for (const row of rows) {
        const cells = layOut(paper, columns, ({ cell }) => cell(row));
        const isLast = row === rows.at(-1);
        if (!paper.hasRoom((needsHead ? head.height : 0) + cells.height + (isLast ? totals.height : 0))) {
            paper.newPage();
            needsHead = true;
        }
        if (needsHead) drawRow(paper, head, INK.text);
        needsHead = false;
        drawRow(paper, cells, isLast ? INK.text : WASH.line);
    }
    drawRow(paper, totals, WASH.line);
}
