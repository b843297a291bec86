// Runs in a worker thread.
import { formatLogDate, formatPeriod } from '#rules/taxLogText.js';
import { INK, Paper } from './Paper.js';
import { drawSummary } from './summary.js';
import { drawTripTable } from './tripTable.js';

// On their side: US Letter for those who count in miles, and A4 for the rest.
const PAGE_SIZES = { mi: [792, 612], km: [842, 595] };

const methodOf = ({ timeZone }) =>
    `Times are in ${timeZone}. Tracked distances are measured by GPS; an estimated one includes a straight line ` +
    'across a gap in the signal. Odometer figures are counted from dashboard readings. Totals are worked out from ' +
    'unrounded distances, and lines are rounded up or down so that they add up to them. Tolls and parking are those ' +
    'of business trips.';

/** Each of `logs` is a `vehicle`, its `summary`, and its rows as `pages` of JSON. Returns the PDF's bytes. */
export default function drawTaxLogs({ logs, range, units, today }) {
    const period = formatPeriod(range.from, range.to);
    const paper = new Paper(PAGE_SIZES[units], `Mileage log, ${period}`);
    for (const { vehicle, summary, pages } of logs) {
        const log = { vehicle, summary, rows: pages.flatMap((page) => JSON.parse(page)) };
        paper.footer = `${vehicle.nickname}  ·  Mileage log, ${period}  ·  Printed ${formatLogDate(today)}`;
        paper.newPage();
        drawSummary(paper, log, period);
        if (log.rows.length) drawTripTable(paper, log);
        else paper.paragraph('No trips in this period.', { size: 9 });
        paper.y += 12;
        paper.paragraph(methodOf(vehicle), { size: 7, color: INK.dim });
    }
    return paper.toBytes();
}
