import { HOUR, MINUTE } from '#rules/time.js';
import { ProtocolError, readLogin, readMessage, toPoint, uint32 } from './codec.js';
import { Commander } from './Commander.js';

const LOGIN_MS = 15000;
// A factory-set tracker reports hourly when parked. A peer that is gone is found much sooner by TCP's own keep-alive.
const IDLE_MS = 25 * HOUR;
// A sign of life is one byte, and noting it is a commit.
const NOTE_LIFE_EVERY = MINUTE;

/** Lost links and port scans are routine. A known tracker that talks nonsense is something for its installer to see. */
function levelOf(error, device) {
    if (error instanceof ProtocolError) return device ? 'info' : 'debug';
    return error.syscall || error.code === 'ERR_STREAM_PREMATURE_CLOSE' ? 'debug' : 'warn';
}

/** One tracker's connection. Reading stops while a frame is being stored, so a fast sender fills only its own socket. */
export class Session {
    #socket;
    #context;
    #onLogin;
    #device = null;
    #wiring;
    #commander;
    #commanding;
    #lifeNotedAt = 0;
    #unreadCodecs = new Set();

    constructor(socket, context, onLogin) {
        this.#socket = socket;
        this.#context = context;
        this.#onLogin = onLogin;
    }

    /** Resolves when the connection is over. On any fault it is dropped unacknowledged, and the tracker sends again. */
    async run() {
        const socket = this.#socket
            .setNoDelay()
            .setKeepAlive(true, 60000)
            .setTimeout(IDLE_MS, () => this.drop());
        const loginTimer = setTimeout(() => this.#device || this.drop(), LOGIN_MS);
        let bytes = Buffer.alloc(0);
        try {
            for await (const chunk of socket.iterator({ destroyOnReturn: false })) {
                bytes = await this.#receiveAll(Buffer.concat([bytes, chunk]));
                // A tracker that reads none of its acknowledgments would otherwise pile them up here.
                if (!socket.writable || socket.writableNeedDrain) break;
            }
        } catch (error) {
            this.#report(error);
        }
        clearTimeout(loginTimer);
        this.drop();
        await this.#commanding;
    }

    /** After a plain close the system keeps sending, and a tracker that found signal again would act on an old command. */
    drop() {
        if (this.#socket.destroyed) return;
        if (this.#commander?.isSwitching) this.#socket.resetAndDestroy();
        else this.#socket.destroy();
    }

    #report(error) {
        this.#context.log[levelOf(error, this.#device)](
            { err: error, serial: this.#device?.serial },
            'A Teltonika connection was dropped',
        );
    }

    /** Returns what is left of `bytes`: the start of a message that is still to come. */
    async #receiveAll(bytes) {
        while (bytes.length && this.#socket.writable) {
            const message = (this.#device ? readMessage : readLogin)(bytes);
            if (!message) break;
            bytes = bytes.subarray(message.size);
            const { imei, records, text, unread, isCorrupt, isPing } = message;
            if (imei) await this.#logIn(imei);
            if (isCorrupt || records?.length === 0) this.#socket.write(uint32(0));
            if (records?.length) await this.#commander.withRecords(() => this.#store(records));
            if (text != null) await this.#commander.hear(text);
            if (unread) this.#skip(unread);
            if (isPing || unread) await this.#noteLife();
        }
        return bytes;
    }

    async #logIn(imei) {
        const device = await this.#context.gateway.deviceByImei(imei);
        if (!device) return new Promise((resolve) => this.#socket.end(Buffer.of(0), resolve));
        const outputs = JSON.parse(device.options).outputs ?? {};
        this.#device = { ...device, imei };
        this.#wiring = { startsEngine: 'start' in outputs, starterOutput: outputs.starter };
        this.#commander = new Commander(this.#socket, this.#context, { currentDevice: this.#currentDevice, outputs });
        await this.#onLogin(imei);
        await this.#context.gateway.connect(device);
        this.#socket.write(Buffer.of(1));
        this.#commanding = this.#commander
            .run()
            .catch((error) => this.#report(error))
            .finally(() => this.drop());
    }

    // A connection can outlast the device's link to a vehicle.
    #currentDevice = () => this.#context.gateway.deviceByImei(this.#device.imei);

    async #noteLife() {
        const { gateway, store } = this.#context;
        if (Math.abs(store.now - this.#lifeNotedAt) < NOTE_LIFE_EVERY) return;
        this.#lifeNotedAt = store.now;
        await gateway.report(await this.#currentDevice(), []);
    }

    /** Left unanswered, records would be sent again for ever, and hold up those behind them. */
    #skip({ codec, count, wantsAnswer }) {
        if (wantsAnswer) this.#socket.write(uint32(count));
        if (this.#unreadCodecs.has(codec)) return;
        this.#unreadCodecs.add(codec);
        this.#context.log.warn(
            { serial: this.#device.serial, codec },
            'A Teltonika tracker uses a codec that is skipped',
        );
    }

    async #store(records) {
        const points = records.map((record) => toPoint(record, this.#wiring));
        await this.#context.gateway.report(await this.#currentDevice(), points);
        this.#socket.write(uint32(records.length));
    }
}
