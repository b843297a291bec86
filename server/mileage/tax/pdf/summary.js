// The head of a vehicle's log: what is still to do, and then its figures.
import {
    deductionRows,
    distanceRows,
    formatLogDate,
    headlineFigures,
    odometerRows,
    thingsToFinish,
} from '#rules/taxLogText.js';
import { INK, MARGIN, WASH } from './Paper.js';

const BODY = { size: 9 };
const STRONG = { size: 9, isStrong: true };
const PADDING = 10;
const GUTTER = 28;
const MOST_DATES = 14;

function datesOf(rows) {
    const days = [...new Set(rows.map(({ day }) => day))];
    const more = days.length > MOST_DATES ? ` and ${days.length - MOST_DATES} more` : '';
    return days.slice(0, MOST_DATES).map(formatLogDate).join(', ') + more;
}

function drawUnfinished(paper, { summary, rows }) {
    const texts = thingsToFinish(summary).map(({ text, concerns }) => `${text}: ${datesOf(rows.filter(concerns))}`);
    if (texts.length === 0) return;
    const [x, width] = [MARGIN + PADDING, paper.width - 2 * PADDING];
    const lines = [
        ['This log is not finished', { ...STRONG, color: INK.warning }],
        ...texts.map((text) => [text, BODY]),
    ];
    const height = lines.reduce((sum, [text, style]) => sum + paper.heightOf(text, width, style), 0);
    paper.fill({ height: height + 2 * PADDING }, WASH.warning);
    paper.y += PADDING;
    for (const [text, style] of lines) paper.y += paper.text(text, { x, y: paper.y, width }, style);
    paper.y += 2 * PADDING;
}

function drawHeadline(paper, summary) {
    const figures = headlineFigures(summary);
    const width = paper.width / figures.length;
    paper.fill({ height: 54 }, WASH.accent);
    figures.forEach(([label, value], index) => {
        const x = MARGIN + index * width + PADDING;
        paper.text(label, { x, y: paper.y + PADDING, width }, { size: 8, color: INK.dim });
        paper.text(value, { x, y: paper.y + 22, width }, { size: 17, isStrong: true });
    });
    paper.y += 68;
}

/** Rows of `{label, note?, value, isTotal?}` under a title. Returns where they end. */
function drawAccount(paper, title, rows, { x, width }) {
    let y = paper.y + paper.text(title, { x, y: paper.y, width }, { ...STRONG, color: INK.accent }) + 3;
    for (const { label, note, value, isTotal } of rows) {
        const style = isTotal ? STRONG : BODY;
        paper.fill({ x, y, width, height: 0.5 }, isTotal ? INK.text : WASH.line);
        const height = paper.text(note ? `${label}, ${note}` : label, { x, y: y + 3, width: width - 62 }, style);
        paper.text(value, { x, y: y + 3, width }, { ...style, align: 'right' });
        y += height + 6;
    }
    return y;
}

function drawAccounts(paper, summary) {
    const accounts = [
        ['Distance', distanceRows(summary), 0.22],
        ['Odometer', odometerRows(summary), 0.32],
        ['Deduction', deductionRows(summary), 0.46],
    ];
    let [x, bottom] = [MARGIN, 0];
    for (const [title, rows, share] of accounts) {
        const width = (paper.width - 2 * GUTTER) * share;
        bottom = Math.max(bottom, drawAccount(paper, title, rows, { x, width }));
        x += width + GUTTER;
    }
    paper.y = bottom + 18;
}

export function drawSummary(paper, log, period) {
    const { nickname, year, make, model, plate, accountName } = log.vehicle;
    paper.paragraph(`Mileage log, ${period}`, { size: 10, isStrong: true, color: INK.accent });
    paper.paragraph(nickname, { size: 22, isStrong: true });
    const details = [`${year} ${make} ${model}`, plate && `Plate ${plate}`, `Kept by ${accountName}`];
    paper.paragraph(details.filter(Boolean).join('  ·  '), { ...BODY, color: INK.dim });
    paper.y += 12;
    drawUnfinished(paper, log);
    drawHeadline(paper, log.summary);
    drawAccounts(paper, log.summary);
}
