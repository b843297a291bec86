// A vehicle's memo is saved with every report. As MessagePack it takes a third of the room of JSON, and less time.
import { Packr } from 'msgpackr';

const LEG =
    'source startTs lastTs closed distanceKm maxSpeedKph points events estimated idleSeconds timedSeconds fastSeconds ' +
    'startLat startLon endLat endLon';

// An object with just these fields, in this order, is stored without their names; any other keeps them.
// Stored memos refer to a shape by its place here, so only add to the end, up to 32.
const SHAPES = [
    'fold sinceCheckpoint trackedKm tail trips stops lastSeamTs formerDevices deviceSince chores',
    'version key deviceSince held coarse speeding track',
    'isPhone lastTs at paceKph mark stand origin step slow leg points events timedFrom engine runningSince runningTs ' +
        'off hasSlept jump carried',
    LEG,
    `${LEG} settledKey`,
    'id source startTs lastTs closed distanceKm idleSeconds choice',
    'key ts fix',
    'key ts fix engine',
    'ts lat lon speedKph',
    'ts lat lon speedKph accuracyM',
    'ts lat lon speedKph hdop',
    'ts until lat lon idleMs creditedMs',
    'lat lon',
    'lat lon ts',
    'place movedAt ranAt off connectedAt askedAt',
    'ts heardAt',
    'reading endedSince',
    'km at trackedKm scale',
    'nextServiceKm lastRecordAt',
    'acceptsAfter',
    'id name lat lon radiusM onEnter onExit channels side',
    'inside across',
    'start end days',
    'limitKph',
    'spot stoodFrom wasPassing isConfirmed isTowed away',
];

const packer = new Packr({
    structures: SHAPES.map((shape) => shape.split(' ')),
    shouldShareStructure: () => false,
    maxOwnStructures: 0,
    mapsAsObjects: true,
});

export const packMemo = (memo) => packer.pack(memo);
export const unpackMemo = (bytes) => packer.unpack(bytes);
