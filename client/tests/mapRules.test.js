import { offset } from '#rules/geo.js';
import { HOUR } from '#rules/time.js';
import { layOut } from '@/components/map/layout';
import { scaleOf } from '@/components/map/scale';
import { ACTIVITY_LOOKS, countLook } from '@/constants/activities';
import { axisOf, ticksOf } from '@/features/day/utils/axis';
import { locateOutcome } from '@/features/tracking/utils/locateOutcome';
import { buildScene } from '@/features/tracking/utils/scene';

const A = { lat: 40, lon: -75 };
// A point is 58.6 m here.
const VIEW = { west: -75.5, east: -74.5, south: 39.7, north: 40.3, zoom: 11 };

test('2,000 vehicles are all counted by state in a bounded number of markers, and alarms mix with no others', () => {
    const places = Array.from({ length: 2000 }, (_, index) => ({
        id: `v${index}`,
        lat: 39.75 + (index % 50) / 100,
        lon: -75.4 + Math.floor(index / 50) / 50,
        activity: ['alarm', 'moving', 'parked', 'parked'][index % 4],
    }));
    const markers = buildScene(places, VIEW, 'v777');
    const states = markers.map((marker) => marker.states ?? [{ activity: marker.activity, count: 1 }]);
    const totals = { alarm: 0, moving: 0, parked: 0 };
    for (const { activity, count } of states.flat()) totals[activity] += count;
    expect(totals).toEqual({ alarm: 500, moving: 500, parked: 1000 });
    expect(markers.length).toBeLessThan(600);
    expect(markers[0].vehicleId).toBe('v777');
    expect(states.filter((some) => some.length > 1).flat()).not.toContainEqual(
        expect.objectContaining({ activity: 'alarm' }),
    );
});

test('a name goes below, then above, then away; a pin stands aside only when its place is taken', () => {
    const at = (km, more) => ({ ...offset(A, km, 90), side: 36, name: 'A van with a very long name', ...more });
    const row = layOut([at(0), at(2.5), at(5)], VIEW);
    expect(row).toMatchObject([{ isNameAbove: false }, { isNameAbove: true }, { name: null }]);
    expect(row.filter(({ standsAt }) => standsAt)).toEqual([]);

    const [, second, ...others] = layOut([at(0), at(0), at(0, { givesWay: true })], VIEW);
    expect(second.standsAt.lon).toBeCloseTo(-75 + (56 * 360) / 2 ** 19, 6);
    expect(others).toEqual([]);
});

test.each([
    [11, 'km', { text: '5 km', width: 85 }],
    [11, 'mi', { text: '2 mi', width: 55 }],
    [16, 'km', { text: '100 m', width: 55 }],
    [16, 'mi', { text: '500 ft', width: 83 }],
])('the scale at zoom %i in %s', (zoom, units, scale) => expect(scaleOf({ ...VIEW, zoom }, units)).toEqual(scale));

test('counts read as English', () => {
    const { alarm, moving } = ACTIVITY_LOOKS;
    expect([countLook(1, alarm), countLook(2, alarm), countLook(1000, moving)]).toEqual([
        '1 alarm',
        '2 alarms',
        '1,000 moving',
    ]);
});

test.each([
    ['located', 'acknowledged', { fixAt: HOUR + 1 }],
    ['located', 'sent', { fixAt: HOUR - 5000, wasCutOff: true }],
    ['noPosition', 'acknowledged', { fixBefore: HOUR - 5000, fixAt: HOUR - 5000 }],
    ['noPosition', 'acknowledged', { fixAt: 1000 }],
    ['noPosition', 'acknowledged', { fixBefore: null, fixAt: null }],
    ['waiting', 'acknowledged', { isOver: false }],
    ['refused', 'failed', {}],
    ['silent', 'timeout', { wasCutOff: true }],
    ['unknown', 'sent', { wasCutOff: true }],
])('a locate is %s when %s with %j', (outcome, state, facts) => {
    const usual = { fixBefore: 0, fixAt: 0, isOver: true, wasCutOff: false };
    expect(locateOutcome({ state, createdAt: HOUR }, { ...usual, ...facts })).toBe(outcome);
});

test('the time axis spans the whole hours of movement, by the clock of a half-hour zone too', () => {
    const hours = (count) => (count + 0.5) * HOUR;
    const day = (parts) => ({ startTs: hours(0), endTs: hours(24), parts });
    const axis = axisOf([day([{ kind: 'drive', startTs: hours(7.4), endTs: hours(14.1) }]), day([])]);
    expect(axis).toEqual({ from: hours(7), to: hours(15) });
    expect(ticksOf(axis, 320)).toEqual([7, 9, 11, 13].map(hours));
    expect(axisOf([day([])])).toEqual({ from: hours(0), to: hours(24) });
});
