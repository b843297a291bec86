import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, SECOND } from '../time.js';
import { foldPoints, NO_POINTS, unsettledOf } from './fold.js';
import { MORNING, phone, placeAt, tracker } from './script.fixture.js';
import { tripsOfPoints } from './trips.js';

const RUNNING = { engine: 'running' };
const OFF = { engine: 'off' };
const TOWER = (km) => ({ ...placeAt(km), accuracyM: 900 });

/** A trip is written as its kilometres, with ~ if it is estimated. */
function summarize({ source, distanceKm, estimated }) {
    const km = Number(distanceKm.toFixed(1));
    return source === 'tracked' ? `${estimated ? '~' : ''}${km}` : `${source} ${km}`;
}

const WITHOUT_IGNITION = {
    'cell towers around a parked device': [
        (s) =>
            s.repeat(48, () =>
                s
                    .fix()
                    .skip(5 * MINUTE)
                    .fix(TOWER(1.2))
                    .skip(5 * MINUTE),
            ),
        '',
    ],
    'a far tower, several times in a row': [(s) => s.repeat(9, () => s.stand(5).stand(3, TOWER(2.8))), ''],
    'a drive seen only by towers': [(s) => s.fix().drive(20, { everyKm: 1, accuracyM: 400 }), '~20'],
    'one stray fix while parked': [
        (s) =>
            s
                .stand(9)
                .skip(5 * MINUTE)
                .fix(placeAt(0.6))
                .skip(4 * MINUTE)
                .stand(9),
        '',
    ],
    'sparse fixes, every other at a red light': [
        (s) => s.fix().repeat(6, (_, n) => s.skip(5 * MINUTE, 5).fix({ speedKph: n % 2 ? 0 : 60 })),
        '~30',
    ],
    'sparse fixes after a night parked': [(s) => s.stand(60).drive(30, { everyKm: 5 }), '~30'],
    'waking 1.5 km late': [
        (s) =>
            s
                .fix()
                .drive(5)
                .skip(9 * HOUR, 1.4)
                .drive(3.6),
        '5, ~5',
    ],
    'waking 8 km late': [
        (s) =>
            s
                .fix()
                .drive(5)
                .skip(9 * HOUR, 7.9)
                .drive(5.1),
        '5, gap 8, 5',
    ],
    'a stop with no standing fix': [
        (s) =>
            s
                .fix()
                .drive(5)
                .skip(25 * MINUTE)
                .drive(5),
        '5, 5',
    ],
    'a stop in which a speed is claimed': [(s) => s.fix().drive(5).stand(6, { speedKph: 36 }).drive(5), '5, 5'],
    'a wait of 4 min': [(s) => s.fix().drive(5).stand(4).drive(5), '10'],
    'a wait of 5 min': [(s) => s.fix().drive(5).stand(5).drive(5), '5, 5'],
    'a silent 40 min that ends further on': [
        (s) =>
            s
                .fix()
                .drive(5)
                .skip(40 * MINUTE, 30)
                .drive(5),
        '~40',
    ],
    'a queue at a walking pace': [(s) => s.fix().drive(5).walk(1.5).drive(5), '11.5'],
    'a speed that is always 0': [(s) => s.fix().drive(5, { speedKph: 0 }), '5'],
    'no speeds, at 1 Hz': [(s) => s.fix({ speedKph: null }).drive(5, { speedKph: null, everyKm: 1 / 60 }), '5'],
    'an engine that it should not know of': [(s) => s.fix().drive(5, OFF), '5'],
};

const PHONE = {
    'walking after a drive': [(s) => s.fix().drive(5).stand(10).walk(1.5).stand(60).walk(3), '5, walk 1.5, walk 3'],
    'walking straight from the car': [(s) => s.fix().drive(5).walk(1.6).stand(9), '5, walk 1.6'],
    'walking straight to the car': [(s) => s.fix().walk(1).drive(5), 'walk 1, 5'],
    running: [(s) => s.fix().drive(8, { kph: 12 }), 'walk 8'],
    'cycling, with a fast descent': [
        (s) => s.fix().drive(5, { kph: 20 }).drive(1, { kph: 45 }).drive(5, { kph: 20 }),
        'walk 11',
    ],
    'a drive of under a minute': [(s) => s.fix().drive(0.8).stand(9), '0.8'],
};

const WIRED = {
    'a stale first position': [
        (s) =>
            s
                .on()
                .repeat(8, () => s.skip(10 * SECOND).fix())
                .skip(0, 1.4)
                .drive(3.6)
                .off(),
        '~5',
    ],
    'a cold start that could be driven': [
        (s) =>
            s
                .off()
                .skip(HOUR)
                .say({ event: 'ignition_on' })
                .skip(5 * MINUTE, 8)
                .drive(2)
                .off(),
        '~10',
    ],
    'a drive with a fix only at each end': [
        (s) =>
            s
                .on()
                .skip(40 * MINUTE, 30)
                .off(),
        '~30',
    ],
    'a first fix after an hour of driving': [(s) => s.on().skip(HOUR, 80).drive(5).off(), '~85'],
    'a tow after an ignition_on whose off is lost': [(s) => s.on().skip(HOUR, 30).fix(OFF), '0, gap 30'],
    'a closed ferry deck': [
        (s) =>
            s
                .on()
                .drive(5)
                .off()
                .skip(HOUR)
                .say({ event: 'ignition_on' })
                .skip(4 * MINUTE, 18)
                .fix()
                .drive(5)
                .off(),
        '5, gap 18, 5',
    ],
    'a closed ferry deck, with the ignition_off lost': [
        (s) =>
            s
                .on()
                .drive(5)
                .skip(SECOND)
                .say({ event: 'ignition_on' })
                .skip(4 * MINUTE, 18)
                .fix()
                .drive(5)
                .off(),
        '10, gap 18',
    ],
    'an open ferry deck': [
        (s) =>
            s
                .on()
                .drive(5)
                .off()
                .stand(9, OFF)
                .drive(18, { ...OFF, kph: 30 })
                .stand(2, OFF)
                .on()
                .drive(5)
                .off(),
        '5, gap 18, 5',
    ],
    'a tow at once': [(s) => s.on().drive(5).off().drive(4, OFF), '5, gap 4'],
    'one stray fix with the engine off': [
        (s) =>
            s
                .stand(9, OFF)
                .stand(1, { ...OFF, ...placeAt(0.6), speedKph: 2 })
                .stand(9, OFF),
        '',
    ],
    'a basement': [
        (s) =>
            s
                .fix(RUNNING)
                .drive(5, RUNNING)
                .skip(13 * HOUR)
                .drive(5, RUNNING),
        '5, ~5',
    ],
    'a basement, with a first report that has no fix': [
        (s) =>
            s
                .fix(RUNNING)
                .drive(5, RUNNING)
                .skip(13 * HOUR)
                .say(RUNNING)
                .drive(5, RUNNING),
        '5, ~5',
    ],
    'a loose ignition wire': [
        (s) =>
            s
                .on()
                .repeat(10, () => s.drive(1).off({ speedKph: 72 }).drive(0.2).on({ speedKph: 72 }))
                .skip(SECOND)
                .off(),
        '12',
    ],
    'an ignition sensed by voltage': [(s) => s.on().drive(5, RUNNING).drive(2.4, OFF).drive(4.6, RUNNING).off(), '12'],
    'the same, over a red light': [
        (s) => s.on().drive(4, RUNNING).drive(2, OFF).stand(1, OFF).drive(2, OFF).drive(4, RUNNING).off(),
        '12',
    ],
    'the same, with sparse fixes': [
        (s) =>
            s
                .on()
                .drive(4, RUNNING)
                .drive(8, { ...OFF, everyKm: 4 })
                .drive(4, RUNNING)
                .off(),
        '~16',
    ],
    'off for 89 s': [
        (s) =>
            s
                .on()
                .drive(5)
                .off()
                .skip(89 * SECOND)
                .on()
                .drive(5)
                .off(),
        '10',
    ],
    'off for 90 s': [
        (s) =>
            s
                .on()
                .drive(5)
                .off()
                .skip(90 * SECOND)
                .on()
                .drive(5)
                .off(),
        '5, 5',
    ],
    'moving off before the ignition is sensed again': [
        (s) => s.on().drive(5).off().drive(1, OFF).drive(4, RUNNING).off(),
        '10',
    ],
    'a repeated ignition_on': [(s) => s.on().drive(5).stand(1).on().drive(5).off(), '10'],
    'an ignition_on after a stop': [(s) => s.on().drive(5).stand(6).on().drive(5).off(), '5, 5'],
    'an hour’s wait with the engine on': [(s) => s.on().drive(5).stand(60, RUNNING).drive(5).off(), '10'],
    'on and off without moving': [(s) => s.on().stand(10).off(), '0'],
    'a remote run': [(s) => s.stand(5, OFF).stand(10, RUNNING).stand(5, OFF), ''],
    'moving across the yard after warming up': [
        (s) => s.on().stand(10).drive(0.1, { kph: 18, everyKm: 0.05 }).off(),
        '0.1',
    ],
    'false fixes that agree, and then the road again': [
        (s) => s.on().drive(2).drive(0.8, placeAt(90)).drive(2.2).off(),
        '5',
    ],
    'an ignition that was never reported': [(s) => s.fix().drive(5).stand(9).drive(3), '5, 3'],
};

for (const [kind, device, cases] of [
    ['phone', phone, { ...WITHOUT_IGNITION, ...PHONE }],
    ['unwired', phone, WITHOUT_IGNITION],
    ['wired', tracker, WIRED],
])
    for (const [name, [play, expected]] of Object.entries(cases))
        test(`${kind}: ${name}`, () => {
            assert.equal(tripsOfPoints(play(device()).read(), kind).map(summarize).join(', '), expected);
        });

test('top speed is one that the positions bear out', () => {
    const slowly = { kph: 18, everyKm: 0.01, speedKph: null };
    for (const [script, expected] of [
        [tracker().on().drive(2, { kph: 77 }).drive(0.2, { kph: 77, speedKph: 245 }).drive(2, { kph: 77 }), 77],
        [tracker().on().drive(1, slowly).skip(0, 0.17).drive(1, slowly), 18],
        [tracker().on().drive(2).drive(0.4, { kph: 130, everyKm: 0.4, speedKph: 142 }).drive(2), 142],
        [tracker().on().drive(15, { kph: 60, everyKm: 5, speedKph: 100 }), 100],
    ])
        assert.equal(Math.round(tripsOfPoints(script.read(), 'wired')[0].maxSpeedKph), expected);
});

test('a stop runs from arrival to departure, and its engine-on time is idling', () => {
    const minutes = (ts) => ts && (ts - MORNING) / MINUTE;
    function stopsOf(script) {
        const { state, stops } = foldPoints(NO_POINTS, script.read(), [{ since: 0, kind: 'wired' }]);
        const all = [...stops, ...unsettledOf(state).stops];
        return all.map((stop) => [minutes(stop.startTs), minutes(stop.endTs), stop.idleSeconds / 60]);
    }
    const arrived = () => tracker().on().drive(6);
    for (const [script, expected] of [
        [arrived().stand(1).drive(6), []],
        [arrived().stand(2).drive(6), [[5, 7, 2]]],
        [arrived().stand(3).off().skip(HOUR).on().stand(4).drive(6), [[5, 72, 7]]],
        [arrived().off().stand(30, OFF).stand(10, RUNNING).stand(9, OFF), [[5, null, 10]]],
        [arrived().stand(2, RUNNING).skip(HOUR).on().drive(6), [[5, 67, 2]]],
    ])
        assert.deepEqual(stopsOf(script), expected);
});
