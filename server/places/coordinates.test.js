import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseCoordinates } from './coordinates.js';

test('reads the ways that maps and devices write one position', () => {
    const spellings = [
        '-31.51, 115.75',
        '-31.51,115.75',
        '(−31.51 115.75)',
        '-31,51; 115,75',
        '31.51° S, 115.75° E',
        's31.51 e115.75',
        '115.75E 31.51S',
        `31°30'36"S 115°45'00"E`,
        `-31°30'36" 115°45'00"`,
        'S 31° 30.6′ E 115° 45′',
        'lat: -31.51, lng: 115.75',
        'geo:-31.51,115.75',
    ];
    for (const text of spellings) {
        const point = parseCoordinates(text);
        assert.deepEqual([point?.lat.toFixed(6), point?.lon.toFixed(6)], ['-31.510000', '115.750000'], text);
    }
    assert.deepEqual(parseCoordinates('0, -74'), { lat: 0, lon: -74 });
});

test('refuses what is not a position', () => {
    const texts = [
        '',
        'Perth',
        'New Ulm',
        '78701',
        '91, 0',
        '0, 181',
        '10N 20N',
        '-10N 20E',
        `10°61'N 20°E`,
        '1, 2, 3',
        '(31.94), 115.82',
        '(31.94), (60.5)',
    ];
    for (const text of texts) assert.equal(parseCoordinates(text), null, text);
});
