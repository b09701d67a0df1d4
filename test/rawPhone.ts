/** A bare client of the board's protocol, which shares only the handshake with the app's link. */
import { randomBytes, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';

import * as v from 'valibot';
import { type ClientOptions, WebSocket } from 'ws';

import type { TextChannel } from '../core/crypto/link';
import { WIRE_LIMITS } from '../core/protocol/limits';
import { type BoardMessage, boardMessageSchema } from '../core/protocol/messages';
import { Refusal } from '../core/protocol/refusal';
import type { Status } from '../core/protocol/status';
import { Handshake } from '../link/handshake';
import { LibraryCalls } from '../link/libraryCalls';

import { scoreFrom } from './boardRequests';

type Answer = { type: 'done' | 'refused'; n: number | null; code?: string; message?: string; result?: any };

export async function until(condition: () => unknown): Promise<void> {
    for (let tries = 0; !(await condition()); tries++) {
        if (tries > 3000) throw new Error(`Never came true: ${condition}`);
        await sleep(10);
    }
}

/** The messages that carry one request: itself if it is small, otherwise its parts. */
export function messagesOf(request: object, partLength: number = WIRE_LIMITS.partLength): object[] {
    const text = JSON.stringify(request);
    const count = Math.ceil(text.length / partLength);
    if (count === 1) return [request];
    return Array.from({ length: count }, (_, index) => ({
        type: 'part',
        index,
        last: index === count - 1,
        text: text.slice(index * partLength, (index + 1) * partLength),
    }));
}

export class RawPhone {
    /** Everything that the board has sent since the handshake, checked against the protocol's schema. */
    readonly received: BoardMessage[] = [];
    /** Resolves with the close code. */
    readonly closed: Promise<number>;
    greeting = '';
    /** The board learns these at the handshake. */
    id: string = randomUUID();
    name = 'Test phone';
    key = '';
    channel: TextChannel | undefined;
    private sent = 0;
    /** Epoch time less the board's clock. */
    private offsetMs = 0;
    private readonly waiting = new Map<number | null | 'text', (answer: any) => void>();

    private constructor(readonly socket: WebSocket) {
        this.closed = new Promise((resolve) => socket.on('close', resolve).on('error', () => undefined));
        socket.on('message', (data: Buffer, isBinary) => {
            if (!isBinary) return this.waiting.get('text')?.(String(data));
            const message = v.parse(boardMessageSchema, JSON.parse(this.channel!.decrypt(data)));
            this.received.push(message);
            if ('now' in message) this.offsetMs ||= Date.now() - message.now;
            if ('n' in message) this.waiting.get(message.n)?.(message);
        });
    }

    /** A stranger, which has been greeted. */
    static async connect({ port }: { port: number }, options?: ClientOptions): Promise<RawPhone> {
        const phone = new RawPhone(new WebSocket(`ws://127.0.0.1:${port}/link`, options));
        phone.greeting = String((await once(phone.socket, 'message'))[0]);
        return phone;
    }

    /** Pairs with the board's code, and says hello. */
    static async pair(board: { port: number; code: string }, options?: ClientOptions): Promise<RawPhone> {
        const phone = await RawPhone.connect(board, options);
        await phone.do({ type: 'pair', code: board.code });
        await phone.hello();
        return phone;
    }

    /** The same phone on a new connection. */
    async reconnect(board: { port: number }): Promise<RawPhone> {
        const phone = await RawPhone.connect(board);
        Object.assign(phone, { id: this.id, name: this.name, key: this.key });
        await phone.hello();
        return phone;
    }

    get status(): Status {
        return this.received.findLast((message) => message.type === 'status')!.status;
    }

    /** Opens the channel with the key, if it is not open, and says hello. */
    async hello({ key = this.key, ...changes }: { key?: string; [field: string]: unknown } = {}): Promise<Answer> {
        const opened = this.channel ? undefined : await this.open(async () => key);
        if (opened?.type === 'refused') return opened;
        return this.request({ type: 'hello', time: Date.now(), zone: 'UTC', ...changes });
    }

    /** Sends a text message in the open, and gives the board's next one. */
    exchange(text: string): Promise<string> {
        return this.answerTo(text, 'text');
    }

    /** Encrypts one message as it is, and waits for the answer with this `n`. */
    requestRaw(data: string, n: number | null): Promise<Answer> {
        return this.answerTo(this.channel!.encrypt(data), n);
    }

    /** `{ type: 'pair', code? }` stands for the whole of a pairing handshake, and gives `{ key }`. */
    request(request: object): Promise<Answer> {
        const { type, code } = request as { type?: string; code?: string };
        if (type === 'pair') return this.open((handshake) => handshake.pair(code), true);
        const n = this.sent++;
        if ('madeAt' in request) request = scoreFrom(request, this.id, this.offsetMs);
        return this.requestRaw(JSON.stringify({ ...request, n }), n);
    }

    /** Sends a request, in parts if need be, and gives its result. Throws if it is refused. */
    async do({ needs, ...request }: Record<string, any>): Promise<any> {
        if (needs) await this.do(needs);
        let result;
        for (const message of messagesOf(request)) {
            const answer = await this.request(message);
            if (answer.type === 'refused') throw new Error(`${answer.code}: ${answer.message}`);
            result = answer.result;
        }
        return result;
    }

    /** Null if the board has no such logo. */
    readLogo(id: string) {
        return new LibraryCalls((request) => this.do(request)).readLogo(id);
    }

    private answerTo(data: string | Uint8Array, n: number | null | 'text'): Promise<any> {
        return new Promise((resolve, reject) => {
            this.waiting.set(n, resolve);
            void this.closed.then((code) => reject(new Error(`Closed with ${code}`)));
            this.socket.send(data);
        });
    }

    private async open(keyFrom: (handshake: Handshake) => Promise<string>, isNew = false): Promise<Answer> {
        const { greeting, id, name } = this;
        const exchange = (text: string) => this.exchange(text);
        const handshake = new Handshake({ greeting, randomBytes, phone: { id, name }, exchange });
        try {
            const key = await keyFrom(handshake);
            this.channel = await handshake.open(key, { isNew });
            this.key = key;
            return { type: 'done', n: null, result: { key } };
        } catch (error) {
            if (!(error instanceof Refusal)) throw error;
            return { type: 'refused', n: null, code: error.code, message: error.message };
        }
    }
}
