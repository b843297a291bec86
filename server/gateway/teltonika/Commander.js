import { EventEmitter, once } from 'node:events';
import { COMMAND_TIMEOUT, LIVE } from '#rules/commands.js';
import { isLiveRequest } from '../../live/liveSchedule.js';
import { textFrame } from './codec.js';
import { commandText, readAnswer, withdrawalText } from './outputs.js';

const WAIT_MS = 25000;

/** Sends one tracker its commands. Its answers carry no id, so only one command is in flight at a time. */
export class Commander {
    #socket;
    #context;
    #currentDevice;
    #outputs;
    // `{type, id}`; with no id, it is the withdrawal of a command that the tracker queued.
    #inFlight = null;
    #changes = new EventEmitter();
    // A locate holds the line for 10 s at most, but a record can answer it until it expires.
    #locates = [];

    constructor(socket, context, { currentDevice, outputs }) {
        this.#socket = socket;
        this.#context = context;
        this.#currentDevice = currentDevice;
        this.#outputs = outputs;
    }

    /** Whether the tracker has been sent something that would switch an output, and has not answered. */
    get isSwitching() {
        return this.#inFlight != null && this.#inFlight.type !== 'locate';
    }

    /** Resolves when the connection is over, or has to be because an output command went unanswered. */
    async run() {
        const { gateway, store } = this.#context;
        const changed = () => this.#changes.emit('change');
        this.#socket.once('close', changed);
        while (!this.#socket.destroyed && !gateway.isClosing() && !this.isSwitching) {
            const options = { waitMs: WAIT_MS, limit: 1, connection: this.#socket };
            const [command] = await gateway.nextCommands(await this.#currentDevice(), options);
            if (!command || this.#socket.destroyed) continue;
            const { id, type, expiresAt } = command;
            if (type === 'locate' && !isLiveRequest(id))
                this.#locates = [...this.#locates.filter((older) => older.expiresAt > store.now), command];
            const until = type === 'locate' ? Math.min(expiresAt, store.now + LIVE.interval) : expiresAt;
            this.#send({ id, type, until }, commandText(type, this.#outputs));
            store.events.on('clock', changed);
            await this.#settled();
            store.events.off('clock', changed);
        }
    }

    #send(command, text) {
        this.#inFlight = command;
        this.#socket.write(textFrame(text));
    }

    async #settled() {
        const { store } = this.#context;
        while (this.#inFlight?.until > store.now && !this.#socket.destroyed) {
            const timer = setTimeout(() => this.#changes.emit('change'), this.#inFlight.until - store.now);
            await once(this.#changes, 'change');
            clearTimeout(timer);
        }
    }

    #release(command) {
        if (this.#inFlight === command) this.#inFlight = null;
        this.#changes.emit('change');
    }

    /** Runs `store`, which saves some records. They answer the locates that were sent before they came. */
    async withRecords(store) {
        const [command, locates] = [this.#inFlight, this.#locates.splice(0)];
        await store();
        for (const { id } of locates) await this.#reply(id, { ok: true });
        if (command?.type === 'locate') this.#release(command);
    }

    async hear(text) {
        const command = this.#inFlight;
        if (!this.isSwitching) return;
        if (!command.id) return this.#release(command);
        const answer = readAnswer(text, command.type, this.#outputs);
        if (!answer) return;
        const withdrawal = answer.isQueued && withdrawalText(command.type, this.#outputs);
        if (withdrawal) this.#send({ until: this.#context.store.now + COMMAND_TIMEOUT }, withdrawal);
        await this.#reply(command.id, answer);
        this.#release(command);
    }

    async #reply(id, answer) {
        await this.#context.gateway.reply(await this.#currentDevice(), id, answer);
    }
}
