// Pages of text and lines, in points. Skia shapes every script, and embeds only the glyphs that are used.
import { createRequire } from 'node:module';
import { createCanvas, GlobalFonts, PDFDocument } from '@napi-rs/canvas';

const require = createRequire(import.meta.url);
// Inter draws Latin, Greek and Cyrillic. Other scripts take the machine's own fonts, the sans-serif ones first.
const OTHER_FAMILIES = GlobalFonts.families
    .map(({ family }) => `"${family}"`)
    .sort((a, b) => b.includes('Sans') - a.includes('Sans') || a.length - b.length);
for (const weight of ['Regular', 'SemiBold']) {
    GlobalFonts.registerFromPath(require.resolve(`inter-ui/web/Inter-${weight}.woff2`), `Log${weight}`);
}

export const INK = { text: '#16161e', dim: '#5c5c6b', accent: '#6f32ad', warning: '#8a4b00' };
export const WASH = { line: '#d9d9e0', accent: '#f3ecfa', warning: '#fff4e2' };
export const MARGIN = 40;
const LEADING = 1.35;

const ruler = createCanvas(1, 1).getContext('2d');
const graphemes = new Intl.Segmenter();

function setFont(context, text, { size, isStrong }) {
    const families = [isStrong ? 'LogSemiBold' : 'LogRegular', ...(/^[ -~]*$/.test(text) ? [] : OTHER_FAMILIES)];
    context.font = `${size}px ${families}`;
    // Inter's raised colons and dashes would be copied and searched as other characters.
    context.fontFeatureSettings = '"calt" 0';
}

function widthOf(text, style) {
    setFont(ruler, text, style);
    return ruler.measureText(text).width;
}

/** Breaks between words, and within one only where it is wider than the line. */
function breakLines(text, width, style) {
    const fits = (part) => widthOf(part.trimEnd(), style) <= width;
    if (fits(text)) return [text];
    const pieces = text
        .split(/(?<= )/)
        .flatMap((word) => (fits(word) ? word : Array.from(graphemes.segment(word), ({ segment }) => segment)));
    const lines = [pieces[0]];
    for (const piece of pieces.slice(1)) lines.push(fits(lines.at(-1) + piece) ? lines.pop() + piece : piece);
    return lines.map((line) => line.trimEnd());
}

export const lineHeight = ({ size }) => size * LEADING;

/** A style is `{size, isStrong?, color?, align?}`. `y` is how far down the page has been filled. */
export class Paper {
    #document;
    #context = null;
    #wrapped = new Map();
    #pages = 0;
    y = MARGIN;
    footer = '';

    constructor([width, height], title) {
        this.#document = new PDFDocument({ title, creator: 'Vehicle Remote Start' });
        Object.assign(this, { pageWidth: width, pageHeight: height, width: width - 2 * MARGIN });
    }

    newPage() {
        if (this.#context) this.#document.endPage();
        this.#context = this.#document.beginPage(this.pageWidth, this.pageHeight);
        const [foot, style] = [
            { x: MARGIN, y: this.pageHeight - 30, width: this.width },
            { size: 7, color: INK.dim },
        ];
        this.text(this.footer, { ...foot, width: this.width - 60 }, style);
        this.text(`Page ${++this.#pages}`, foot, { ...style, align: 'right' });
        this.y = MARGIN;
    }

    hasRoom(height) {
        return this.y + height <= this.pageHeight - MARGIN;
    }

    #linesOf(text, width, style) {
        if (text.length * style.size <= width) return [text];
        const key = `${width} ${style.size} ${style.isStrong} ${text}`;
        if (!this.#wrapped.has(key)) this.#wrapped.set(key, breakLines(text, width, style));
        return this.#wrapped.get(key);
    }

    heightOf(text, width, style) {
        return text ? this.#linesOf(text, width, style).length * lineHeight(style) : 0;
    }

    /** Wraps text into a box that is as tall as it needs to be, and returns that height. */
    text(text, { x, y, width }, style) {
        if (!text) return 0;
        const { size, color = INK.text, align = 'left' } = style;
        const context = Object.assign(this.#context, { fillStyle: color, textAlign: align });
        setFont(context, text, style);
        this.#linesOf(text, width, style).forEach((line, index) =>
            context.fillText(line, align === 'right' ? x + width : x, y + size + index * lineHeight(style)),
        );
        return this.heightOf(text, width, style);
    }

    /** Text across the page, below what is there. */
    paragraph(text, style) {
        if (!this.hasRoom(this.heightOf(text, this.width, style))) this.newPage();
        this.y += this.text(text, { x: MARGIN, y: this.y, width: this.width }, style);
    }

    fill({ x = MARGIN, y = this.y, width = this.width, height }, color) {
        this.#context.fillStyle = color;
        this.#context.fillRect(x, y, width, height);
    }

    toBytes() {
        this.#document.endPage();
        return this.#document.close();
    }
}
