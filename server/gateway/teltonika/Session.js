import { noteConnection } from '../connecting.js';
import { ProtocolError, readLogin, readMessage, toPoint, uint32 } from './codec.js';
import { Commander } from './Commander.js';

const LOGIN_MS = 15000;
const IDLE_MS = 60 * 60 * 1000;

/** One tracker's connection. Reading stops while a frame is being stored, so a fast sender fills only its own socket. */
export class Session {
    #socket;
    #context;
    #onLogin;
    #device = null;
    #wiring;
    #commander;
    #commanding;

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
        const isTrackersDoing =
            error instanceof ProtocolError || error.syscall || error.code === 'ERR_STREAM_PREMATURE_CLOSE';
        this.#context.log[isTrackersDoing ? 'debug' : 'warn'](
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
            const { imei, records, text, isCorrupt } = message;
            if (imei) await this.#logIn(imei);
            if (isCorrupt || records?.length === 0) this.#socket.write(uint32(0));
            if (records?.length) await this.#commander.withRecords(() => this.#store(records));
            if (text != null) await this.#commander.hear(text);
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
        await noteConnection(this.#context.store, device);
        this.#socket.write(Buffer.of(1));
        this.#commanding = this.#commander
            .run()
            .catch((error) => this.#report(error))
            .finally(() => this.drop());
    }

    // A connection can outlast the device's link to a vehicle.
    #currentDevice = () => this.#context.gateway.deviceByImei(this.#device.imei);

    async #store(records) {
        const points = records.map((record) => toPoint(record, this.#wiring));
        await this.#context.gateway.report(await this.#currentDevice(), points);
        this.#socket.write(uint32(records.length));
    }
}
