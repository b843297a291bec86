// Teltonika's wire format: the IMEI login, Codec 8, 8E and 16 records, and Codec 12 text.
import crc16 from 'crc/crc16';

export const LONGEST_FRAME = 16 * 1024;
const TEXT_CODEC = 0x0c;
// How many bytes each codec of records gives to an IO element's id and to a count of elements.
const RECORD_LAYOUTS = new Map([
    [0x08, { idSize: 1, countSize: 1 }],
    [0x8e, { idSize: 2, countSize: 2, hasVariableValues: true }],
    [0x10, { idSize: 2, countSize: 1, hasGenerationType: true }],
]);
// Codecs 13 to 15 carry text from a serial port, and expect no answer.
const UNANSWERED_CODECS = [0x0d, 0x0e, 0x0f];
const TEXT_COMMAND = 0x05;
const KEEP_ALIVE = 0xff;
const IMEI_DIGITS = 15;
const IO = { voltage: 66, alarm: 236, ignition: 239, harshDriving: 253 };
const OUTPUT_IO = { 1: 179, 2: 180, 3: 380 };
const ALARM_OF_IO = {
    246: { alarmKind: 'towing', values: [1] },
    // Its other values are potholes, and the hundreds of records that trace one crash.
    247: { alarmKind: 'crash', values: [1, 6, 9] },
    249: { alarmKind: 'jamming', values: [1] },
    252: { alarmKind: 'unplugged', values: [1] },
};
const HARSH_EVENTS = { 1: 'harsh_accel', 2: 'harsh_brake' };

export class ProtocolError extends Error {}

function cursorOver(data) {
    let at = 0;
    const take = (size) => {
        if (at + size > data.length) throw new ProtocolError('The frame ends early');
        return data.subarray(at, (at += size));
    };
    return {
        take,
        uint: (size) => take(size).readUIntBE(0, size),
        int: (size) => take(size).readIntBE(0, size),
        isDone: () => at === data.length,
    };
}

function readRecord({ take, uint, int }, { idSize, countSize, hasGenerationType, hasVariableValues }) {
    const record = {
        ts: Number(take(8).readBigUInt64BE()),
        priority: uint(1),
        lon: int(4) / 1e7,
        lat: int(4) / 1e7,
        altM: int(2),
        heading: uint(2),
        sats: uint(1),
        speedKph: uint(2),
        eventIo: uint(idSize),
        io: {},
    };
    if (hasGenerationType) take(1);
    take(countSize);
    const bytes = (size) => `0x${take(size).toString('hex')}`;
    for (const size of [1, 2, 4, 8]) {
        for (let left = uint(countSize); left > 0; left--)
            record.io[uint(idSize)] = size === 8 ? bytes(size) : uint(size);
    }
    for (let left = hasVariableValues ? uint(2) : 0; left > 0; left--) record.io[uint(2)] = bytes(uint(2));
    return record;
}

function readBody(cursor, codec, count) {
    if (codec === TEXT_CODEC) return { type: cursor.uint(1), text: cursor.take(cursor.uint(4)).toString('latin1') };
    return { records: Array.from({ length: count }, () => readRecord(cursor, RECORD_LAYOUTS.get(codec))) };
}

function readData(data) {
    const cursor = cursorOver(data);
    const [codec, count] = [cursor.uint(1), cursor.uint(1)];
    if (codec !== TEXT_CODEC && !RECORD_LAYOUTS.has(codec))
        return { unread: { codec, count, wantsAnswer: !UNANSWERED_CODECS.includes(codec) } };
    const message = readBody(cursor, codec, count);
    if (cursor.uint(1) !== count || !cursor.isDone()) throw new ProtocolError('The frame’s counts disagree');
    return message;
}

/** The login at the start of `bytes` as `{imei, size}`, or null while it is incomplete. */
export function readLogin(bytes) {
    if (bytes.length >= 2 && bytes.readUInt16BE() !== IMEI_DIGITS) throw new ProtocolError('Expected an IMEI');
    if (bytes.length < 2 + IMEI_DIGITS) return null;
    const imei = bytes.toString('latin1', 2, 2 + IMEI_DIGITS);
    if (!/^\d+$/.test(imei)) throw new ProtocolError('Expected an IMEI');
    return { imei, size: 2 + IMEI_DIGITS };
}

/**
 * The message at the start of `bytes`, or null while it is incomplete.
 * It has its `size`, and one of `records`, `text`, `unread`, `isCorrupt` or `isPing`.
 */
export function readMessage(bytes) {
    if (bytes[0] === KEEP_ALIVE) return { isPing: true, size: 1 };
    if (bytes.length < 8) return null;
    const length = bytes.readUInt32BE(4);
    if (bytes.readUInt32BE() !== 0 || length > LONGEST_FRAME) throw new ProtocolError('Not a frame');
    const size = length + 12;
    if (bytes.length < size) return null;
    const data = bytes.subarray(8, 8 + length);
    return crc16(data) === bytes.readUInt32BE(8 + length) ? { ...readData(data), size } : { isCorrupt: true, size };
}

export function uint32(value) {
    const bytes = Buffer.alloc(4);
    bytes.writeUInt32BE(value);
    return bytes;
}

export const frame = (data) => Buffer.concat([uint32(0), uint32(data.length), data, uint32(crc16(data))]);

export const textFrame = (text, type = TEXT_COMMAND) =>
    frame(
        Buffer.concat([Buffer.of(TEXT_CODEC, 1, type), uint32(text.length), Buffer.from(text, 'latin1'), Buffer.of(1)]),
    );

/** An alarm's element stays set in later records, so only the record that it caused counts. */
function alarmOf({ eventIo, io }) {
    const { alarmKind, values = [] } = ALARM_OF_IO[eventIo] ?? {};
    return values.includes(io[eventIo]) ? { event: 'alarm', alarmKind } : null;
}

/**
 * A remote start raises the ignition line too, so a tracker that `startsEngine` leaves trips to begin with motion.
 * The state of its `starterOutput` puts the status right when the answer to a disable was lost.
 */
export function toPoint({ ts, lat, lon, heading, sats, speedKph, eventIo, io }, { startsEngine, starterOutput } = {}) {
    const ignition = io[IO.ignition];
    const starter = io[OUTPUT_IO[starterOutput]];
    const events = {
        [IO.ignition]: ignition === 0 ? 'ignition_off' : ignition && !startsEngine ? 'ignition_on' : undefined,
        [IO.harshDriving]: HARSH_EVENTS[io[IO.harshDriving]],
        [IO.alarm]: io[IO.alarm] ? 'alarm' : undefined,
    };
    return {
        ts: new Date(ts).toJSON(),
        ...(sats > 0 && { lat, lon, heading, speedKph }),
        event: events[eventIo],
        ...alarmOf({ eventIo, io }),
        engine: ignition == null ? undefined : ignition ? 'running' : 'off',
        voltage: typeof io[IO.voltage] === 'number' ? io[IO.voltage] / 1000 : undefined,
        starterDisabled: starter == null ? undefined : starter === 1,
    };
}
