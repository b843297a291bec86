// A tracker's side of the Teltonika protocol.
import { once } from 'node:events';
import { connect } from 'node:net';
import { frame, textFrame } from '../gateway/teltonika/codec.js';
import { eventually } from './eventually.js';

const TEXT_ANSWER = 0x06;
const CODECS = { 8: 0x08, '8E': 0x8e, 16: 0x10 };
const PERIODICAL = 7;

function int(size, value) {
    const bytes = Buffer.alloc(size);
    bytes[value < 0 ? 'writeIntBE' : 'writeUIntBE'](value, 0, size);
    return bytes;
}

/** Every IO value is sent two bytes wide. */
function encodeRecord({ ts, lat = 30, lon = -97, sats = 9, speedKph = 0, heading = 0, eventIo = 0, io = {} }, codec) {
    const values = Object.entries(io);
    const id = (value) => int(codec === '8' ? 1 : 2, Number(value));
    const count = (value) => int(codec === '8E' ? 2 : 1, value);
    return [
        ...[int(2, 0), int(6, ts), int(1, 0), int(4, Math.round(lon * 1e7)), int(4, Math.round(lat * 1e7))],
        ...[int(2, 150), int(2, heading), int(1, sats), int(2, speedKph), id(eventIo)],
        ...(codec === '16' ? [int(1, PERIODICAL)] : []),
        ...[values.length, 0, values.length].map(count),
        ...values.flatMap(([element, value]) => [id(element), int(2, value)]),
        ...(codec === '8E' ? [0, 0, 0] : [0, 0]).map(count),
    ];
}

export function recordsFrame(records, { codec = '8' } = {}) {
    const count = int(1, records.length);
    const encoded = records.flatMap((record) => encodeRecord(record, codec));
    return frame(Buffer.concat([int(1, CODECS[codec]), count, ...encoded, count]));
}

export const loginFrame = (imei) => Buffer.concat([int(2, imei.length), Buffer.from(imei)]);

/** Reads resolve with null once the server has closed the connection. With an `imei` it logs in. */
export async function connectTracker(t, port, imei) {
    const socket = connect(port, '127.0.0.1').setNoDelay();
    let unread = Buffer.alloc(0);
    socket.on('data', (bytes) => (unread = Buffer.concat([unread, bytes]))).on('error', () => {});
    t.after(() => socket.destroy());
    await once(socket, 'connect');

    async function read(size) {
        await eventually(() => unread.length >= size || socket.destroyed);
        if (unread.length < size) return null;
        const bytes = unread.subarray(0, size);
        unread = unread.subarray(size);
        return bytes;
    }

    const tracker = {
        socket,
        read,
        unread: () => unread.length,
        closed: () => eventually(() => socket.destroyed),
        ack: async () => (await read(4))?.readUInt32BE() ?? null,
        send(records, options) {
            socket.write(recordsFrame(records, options));
            return tracker.ack();
        },
        async command() {
            const data = await read((await read(8)).readUInt32BE(4) + 4);
            return data.toString('latin1', 7, data.length - 5);
        },
        answer: (text) => socket.write(textFrame(text, TEXT_ANSWER)),
    };
    if (imei) {
        socket.write(loginFrame(imei));
        tracker.isAccepted = (await read(1))?.[0] === 1;
    }
    return tracker;
}
