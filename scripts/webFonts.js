// Cuts the fonts down to Latin text and the icons in use. A browser fetches a whole font only for a character beyond those.
import { createHash } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';

const TEXT_FACES = {
    InterLight: 'Inter_300Light',
    Inter: 'Inter_400Regular',
    InterSemiBold: 'Inter_600SemiBold',
    InterBold: 'Inter_700Bold',
};
const LATIN = String.fromCodePoint(...Array.from({ length: 0xe0 }, (_, index) => 0x20 + index));
// Some browsers put this before AM and PM.
const CLOCK_SPACE = '\u202f';
const fromClient = createRequire(new URL('../client/', import.meta.url));

function iconsIn(source) {
    const glyphs = fromClient('@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/Ionicons.json');
    const quoted = new Set(source.match(/(?<=['"])[a-z-]+(?=['"])/g));
    const used = Object.keys(glyphs).filter((name) => quoted.has(name) || quoted.has(name.replace(/-outline$/, '')));
    return String.fromCodePoint(...used.map((name) => glyphs[name]));
}

const rangeOf = (characters) => [...new Set(characters)].map((one) => `U+${one.codePointAt(0).toString(16)}`).join();
const face = (family, path, range = 'U+0-10FFFF') =>
    `@font-face{font-family:${family};src:url("${path}");unicode-range:${range};font-display:${family in TEXT_FACES ? 'swap' : 'block'}}`;

/** `paths` are the build's files, and `source` is the app's code. Resolves with the CSS that names the fonts. */
export async function cutFonts(dist, paths, source) {
    async function cut(family, name, characters, range) {
        const whole = paths.find((path) => path.includes(`/${name}.`) && path.endsWith('.ttf'));
        const options = { targetFormat: 'woff2', keepFeatures: ['kern', 'tnum'], noHinting: true };
        const bytes = await fromClient('subset-font')(readFileSync(join(dist, whole)), characters, options);
        const path = `/assets/${name}.${createHash('md5').update(bytes).digest('hex')}.woff2`;
        writeFileSync(join(dist, path), bytes);
        return face(family, whole) + face(family, path, range);
    }

    const [icons, signs] = [iconsIn(source), source.match(/[\u0100-\uffff]/g).join('') + CLOCK_SPACE];
    const faces = await Promise.all([
        cut('ionicons', 'Ionicons', ` ${icons}`, `U+20,${rangeOf(icons)}`),
        ...Object.entries(TEXT_FACES).map(([family, name]) =>
            cut(family, name, LATIN + signs, `U+0-FF,${rangeOf(signs)}`),
        ),
    ]);
    return faces.join('');
}
