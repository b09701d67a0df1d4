import { once } from 'node:events';
import { connect } from 'node:net';

import * as fc from 'fast-check';

import { WIRE_LIMITS } from '../../core/protocol/limits';
import { logo, logoAd, message, program, score, commandOf } from '../../test/boardRequests';
import { afterTest, filesOf, newBoard, pairedBoard } from '../../test/boardsForTests';
import { RawPhone, until } from '../../test/rawPhone';
import { BOARD_LIMITS } from '../limits';

const { needs, ...start } = program(['A', logoAd('a')], 5) as any;
const { game: _game, madeAt: _madeAt, ...games } = score(5);
const GOOD = [games, message('Hi'), logo('b'), needs, start];

/** The path to each string, number and boolean in a value. */
const leaves = (value) =>
    Object.entries(value).flatMap(([key, inner]) => {
        if (typeof inner !== 'object') return [[key]];
        return inner === null ? [] : leaves(inner).map((path) => [key, ...path]);
    });

const replaced = (value, [key, ...rest], leaf) =>
    Object.assign(Array.isArray(value) ? [...value] : { ...value }, {
        [key]: rest.length > 0 ? replaced(value[key], rest, leaf) : leaf,
    });

const spoiled = fc
    .constantFrom(...GOOD)
    .chain((good) =>
        fc
            .tuple(fc.constantFrom(...leaves(good)), fc.oneof(fc.object(), fc.array(fc.jsonValue())))
            .map(([path, leaf]) => JSON.stringify({ n: 1e6, ...replaced(good, path, leaf) })),
    );

const badMessage = fc.oneof(
    { arbitrary: spoiled.map((data) => ({ data, n: 1e6 })), weight: 3 },
    fc.oneof(fc.string({ unit: 'grapheme' }), fc.json()).map((data) => ({ data, n: null })),
    fc
        .tuple(fc.constantFrom(...GOOD), fc.integer({ min: 1, max: 60 }))
        .map(([good, cut]) => ({ data: JSON.stringify({ n: 1, ...good }).slice(0, -cut), n: null })),
    fc.json().map((text) => ({ data: JSON.stringify({ n: 1e6, type: 'part', index: 0, last: true, text }), n: 1e6 })),
);

describe('bad messages', () => {
    it('are each refused, and change nothing', async () => {
        const { board, phone } = await pairedBoard();
        for (const request of [logo('a'), score(3), commandOf('showScores')]) await phone.do(request);
        const [status, files] = [phone.status, filesOf(board)];
        const deep = { data: `{"n":7,"type":${'['.repeat(30_000)}${']'.repeat(30_000)}}`, n: 7 };
        for (const { data, n } of [deep, ...fc.sample(badMessage, { seed: 7450, numRuns: 1500 })]) {
            expect(await phone.requestRaw(data, n)).toMatchObject({ type: 'refused', code: 'badMessage' });
        }
        await phone.hello();
        expect(phone.status).toEqual(status);
        expect(filesOf(board)).toEqual(files);
        expect(board.output).not.toContain('failed');
    });

    it('that are not even UTF-8 end only their own connection', async () => {
        const { board, phone } = await pairedBoard();
        const other = await RawPhone.connect(board);
        other.socket.send(Buffer.from([0xff, 0xfe]), { binary: false });
        expect(await other.closed).toBe(1007);
        expect(await phone.request(score(1))).toMatchObject({ type: 'done' });
    });
});

describe('limits', () => {
    it('refuse a large message, and close on a huge one', async () => {
        const { phone } = await pairedBoard();
        const padded = (bytes) => phone.request({ ...score(1), padding: 'x'.repeat(bytes) });
        expect(await padded(WIRE_LIMITS.messageBytes)).toMatchObject({ code: 'tooLarge' });
        expect(phone.status.game).toBeNull();
        await expect(padded(WIRE_LIMITS.messageBytes * 5)).rejects.toThrow('Closed');
    });

    it('refuse a request whose parts come to too much', async () => {
        const { phone } = await pairedBoard();
        const padding = 'x'.repeat(WIRE_LIMITS.requestLength);
        await expect(phone.do({ ...score(1), padding })).rejects.toThrow('tooLarge');
        expect(await phone.request(score(1))).toMatchObject({ type: 'done' });
    });

    it('refuse requests that come too fast, but not an upload', async () => {
        const { phone } = await pairedBoard();
        const burst = (request) => Promise.all(Array.from({ length: 900 }, () => phone.request(request)));
        const pings = await burst({ type: 'ping' });
        expect(pings.slice(0, 300).every(({ type }) => type === 'done')).toBe(true);
        expect(pings.some(({ code }) => code === 'tooFast')).toBe(true);
        const parts = await burst({ type: 'part', index: 0, last: false, text: '{' });
        expect(parts.every(({ type }) => type === 'done')).toBe(true);
    });

    it('close a connection that floods', async () => {
        const { phone } = await pairedBoard();
        // A phone that never paused to read would be cut off before it had seen why.
        while (phone.socket.readyState === phone.socket.OPEN) {
            for (let count = 0; count < 500; count++) phone.socket.pong();
            await new Promise(setImmediate);
        }
        expect(await phone.closed).toBe(1008);
    });

    it('never let strangers lock a paired phone out', async () => {
        const { board, phone } = await pairedBoard();
        const oldest = await RawPhone.connect(board);
        for (let count = 0; count < BOARD_LIMITS.strangers; count++) await RawPhone.connect(board);
        expect(await oldest.closed).toBe(1013);
        const idle = Array.from({ length: BOARD_LIMITS.visitors + 20 }, () => connect(board.port, '127.0.0.1'));
        afterTest(() => idle.forEach((socket) => socket.destroy()));
        await Promise.all(idle.map((socket) => once(socket.on('error', () => undefined).resume(), 'connect')));
        await until(() => idle.filter((socket) => socket.destroyed).length >= 20);
        expect(await phone.request(score(1))).toMatchObject({ type: 'done' });
        expect(await (await phone.reconnect(board)).request(score(2))).toMatchObject({ type: 'done' });
    });

    it('drop a stranger and a silent phone, and keep a quiet one that answers pings', async () => {
        const board = await newBoard();
        const quiet = await RawPhone.pair(board);
        const silent = await RawPhone.pair(board, { autoPong: false });
        const stranger = await RawPhone.connect(board);
        expect(await Promise.all([silent.closed, stranger.closed])).toEqual([1006, 1008]);
        expect(await quiet.request({ type: 'ping' })).toMatchObject({ type: 'done' });
    });

    it('drop a phone that asks and does not read', async () => {
        const { phone } = await pairedBoard();
        await phone.do(logo('large', 512, 512));
        phone.socket.pause();
        await until(() => {
            phone.socket.send(
                phone.channel.encrypt(JSON.stringify({ n: 1, type: 'readLogo', id: 'large', offset: 0 })),
            );
            return phone.socket.readyState !== phone.socket.OPEN;
        });
        expect(await phone.closed).toBe(1006);
    });
});
