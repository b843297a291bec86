import assert from 'node:assert/strict';
import { test } from 'node:test';
import { namingCircle } from './landmarks.js';
import { formatAddress, formatPlace } from './units.js';

// A thousandth of a degree of latitude is 111.2 m.
const at = (thousandths) => ({ lat: 40 + thousandths / 1000, lon: -75 });
const circles = [
    { name: 'Campus', ...at(0), radiusM: 1000 },
    { name: 'Bakery', ...at(2), radiusM: 100 },
    { name: 'Florist', ...at(3), radiusM: 110 },
];

test('the small and near circle names a position', () => {
    const expected = [
        [0, 'Campus'],
        [1, 'Campus'],
        [1.2, 'Bakery'],
        [2.4, 'Bakery'],
        [2.7, 'Florist'],
        [8.9, 'Campus'],
        [9, undefined],
    ];
    for (const [thousandths, name] of expected)
        assert.equal(namingCircle(circles, at(thousandths))?.name, name, `${thousandths}`);
});

test('a place reads as its name, its address, its suburb or its way from a town', () => {
    const far = { town: 'Austin', region: 'TX', distanceKm: 8.05, bearing: 50 };
    const house = { ...far, houseNumber: '70', street: 'Elm Street', suburb: 'Hyde Park' };
    const places = [
        far,
        { ...far, suburb: 'Hyde Park' },
        { ...far, street: 'Elm Street' },
        house,
        { ...house, name: 'Depot' },
    ];
    assert.deepEqual(
        places.map((place) => formatPlace(place, 'mi')),
        ['5 mi NE of Austin', 'Hyde Park', 'Elm Street, Austin', '70 Elm Street, Hyde Park', 'Depot'],
    );
    assert.equal(formatAddress(places.at(-1), 'mi'), '70 Elm Street, Hyde Park');
});
