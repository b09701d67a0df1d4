/** A listener, a replayer and a false board, each a server or a socket of this test's own on loopback. */
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import type { AddressInfo } from 'node:net';

import { WebSocket, WebSocketServer } from 'ws';

import { secretOf, startPairing, startProof } from '../core/crypto/link';
import { addBoard } from '../redux/board/boardActions';

import { afterTest, newBoard, pairedBoard } from './boardsForTests';
import { loopback } from './phone';
import { newPhone, newRelay } from './phonesForTests';
import { RawPhone, until } from './rawPhone';

type Message = string | Buffer;

async function newServer(onSocket: (socket: WebSocket) => void): Promise<{ port: number }> {
    const server = new WebSocketServer({ host: '127.0.0.1', port: 0 }).on('connection', onSocket);
    await once(server, 'listening');
    afterTest(() => {
        server.clients.forEach((socket) => socket.terminate());
        server.close();
    });
    return server.address() as AddressInfo;
}

const onMessage = (socket: WebSocket, listener: (message: Message) => void) =>
    socket.on('message', (data: Buffer, isBinary) => listener(isBinary ? data : String(data)));

/** Passes everything on, and keeps a copy of each connection. `alter` may change what goes to the board. */
async function newListener(board: { port: number }, alter = (message: Message): Message[] => [message]) {
    const connections: { up: Message[]; down: Message[] }[] = [];
    const { port } = await newServer((phone) => {
        const copy = { up: [], down: [] };
        connections.push(copy);
        const onward = new WebSocket(`ws://127.0.0.1:${board.port}/link`).on('error', () => undefined);
        onMessage(phone, (message) => copy.up.push(message) && alter(message).forEach((each) => onward.send(each)));
        onMessage(onward, (message) => copy.down.push(message) && phone.send(message));
        onward.on('close', () => phone.close());
        phone.on('close', () => onward.close());
    });
    return { port, connections };
}

const codeOf = async (phone: RawPhone) => (await phone.do({ type: 'listPhones' })).code;

test('a listener to a pairing and a connection reads no code, key, name or request', async () => {
    const { board } = await pairedBoard();
    const listener = await newListener(board);
    const first = await RawPhone.pair({ ...listener, code: board.code });
    const phone = await first.reconnect(listener);
    expect(await codeOf(phone)).toBe(board.code);

    const messages = listener.connections.flatMap(({ up, down }) => [...up, ...down]);
    const hex = messages.flatMap((message) => String(message).match(/[\da-f]{32,}/g) ?? []);
    const heard = Buffer.concat([
        ...messages.map((each) => Buffer.from(each)),
        ...hex.map((each) => Buffer.from(each, 'hex')),
    ]);
    expect(heard.includes('greeting')).toBe(true);
    const secrets = [phone.key, secretOf(phone.key)].flatMap((text) => [text, Buffer.from(text, 'hex')]);
    for (const hidden of [...secrets, `"${board.code}"`, phone.id, phone.name, 'listPhones', 'brightness']) {
        expect(heard.includes(hidden)).toBe(false);
    }
});

describe('a replayer', () => {
    it('is refused a whole pairing and a whole connection, and ends no real one', async () => {
        const { board } = await pairedBoard();
        const listener = await newListener(board);
        const phone = await (await RawPhone.pair({ ...listener, code: board.code })).reconnect(listener);
        const code = (await phone.do({ type: 'newCode' })).code;

        for (const { up } of listener.connections) {
            const replayer = new WebSocket(`ws://127.0.0.1:${board.port}/link`);
            const answers: Message[] = [];
            onMessage(replayer, (answer) => answers.push(answer) && replayer.send(up[answers.length - 1]));
            await once(replayer, 'close');
            expect(JSON.parse(answers.at(-1) as string).type).toBe('refused');
        }
        expect(await phone.do({ type: 'listPhones' })).toMatchObject({ code, phones: { length: 2 } });
    });

    it.each([
        ['repeats', (message) => [message, message], 1],
        ['changes', (message) => [message.map((byte, index) => (index === 8 ? byte ^ 1 : byte))], 0],
    ])('that %s a message ends the connection, and the board does not act on it', async (_, spoil, codesMade) => {
        const { board, phone: witness } = await pairedBoard();
        let isArmed = false;
        const listener = await newListener(board, (message) => (isArmed ? spoil(message) : [message]));
        const phone = await RawPhone.pair({ ...listener, code: board.code });
        isArmed = true;
        phone.request({ type: 'newCode' }).catch(() => undefined);
        await phone.closed;
        const code = await codeOf(witness);
        await until(() => board.output.includes(code));
        expect(board.output.match(/Pairing code/g)).toHaveLength(1 + codesMade);
    });
});

describe('a false board with the real one’s address and id', () => {
    const ANSWERS = {
        'accepts every proof': () => ({ type: 'opened', proof: randomBytes(48).toString('hex') }),
        'says that it has been reset': () => ({ type: 'refused', code: 'unpaired', message: 'Not paired' }),
    };

    /** It answers `open` as told, and pairs as a real board does, by the code that it guesses. */
    async function replaceBoard(answerOpen: () => object, guess = '') {
        const board = await newBoard();
        const relay = await newRelay(board);
        const phone = await (await newPhone()).connect(relay);
        const real = (await RawPhone.connect(board)).greeting;
        const heard: Message[] = [];
        const read: unknown[] = [];
        const fake = await newServer((socket) => {
            const end = { role: 'responder', greeting: real, randomBytes } as const;
            let key: string | undefined;
            socket.send(real);
            onMessage(socket, (message) => {
                heard.push(message);
                const { type, share, proof } = JSON.parse(String(message));
                if (type === 'pair') {
                    const exchange = startPairing(end, guess);
                    key = exchange.keyFrom(share);
                    return socket.send(JSON.stringify({ type: 'share', share: exchange.share }));
                }
                if (key) read.push(startProof(end, secretOf(key)).read(proof));
                socket.send(JSON.stringify(key ? ANSWERS['accepts every proof']() : answerOpen()));
            });
        });
        relay.to = fake.port;
        relay.cut();
        await until(() => heard.length > 0);
        return { board, relay, phone, heard, read };
    }

    it.each(Object.keys(ANSWERS))('that %s is sent only proofs, also after a tap', async (kind) => {
        const { board, relay, phone, heard } = await replaceBoard(ANSWERS[kind]);
        await expect(phone.dispatch(addBoard(loopback(relay)))).rejects.toThrow();
        expect(new Set(heard.map((message) => Object.keys(JSON.parse(String(message))).join()))).toEqual(
            new Set(['type,keyId,proof']),
        );
        relay.to = board.port;
        await phone.connected();
    });

    it('can read nothing from a phone that is given the real code, and leaves its key as it was', async () => {
        const { board, relay, phone, read } = await replaceBoard(ANSWERS['says that it has been reset'], 'a guess');
        await expect(phone.dispatch(addBoard(loopback(relay), { code: board.code }))).rejects.toThrow('No board found');
        expect(read).toEqual([undefined]);
        relay.to = board.port;
        await phone.connected();
    });
});
