import { execFileSync } from 'node:child_process';
import { readdirSync, statSync, writeFileSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import * as fc from 'fast-check';

import { logo, logoAd, program, score, upload, commandOf } from '../../test/boardRequests';
import { pairedBoard, textOf } from '../../test/boardsForTests';
import { messagesOf, until } from '../../test/rawPhone';

import { logoName } from './logoFiles';

const GAME_FILE = `game-${Buffer.from('game').toString('hex')}.jsonl`;

const namesIn = ({ data }, prefix = '') => readdirSync(data).filter((name) => name.startsWith(prefix));

/** Makes the next write of a file hang, as a pipe with no reader does. Gives what lets it go on. */
function hangWrite({ data }, name) {
    const pipe = join(data, `${name}.tmp`);
    execFileSync('mkfifo', [pipe]);
    return () => readFile(pipe);
}

describe('saving', () => {
    it('adds to one file for a tap, as much for the 200th as for the second, and writes nothing for a repeat', async () => {
        const { board, phone } = await pairedBoard();
        const sizes = () => namesIn(board).map((name) => [name, statSync(join(board.data, name)).size] as const);
        const writes = () => namesIn(board).map((name) => `${name} ${statSync(join(board.data, name)).mtimeMs}`);
        const growth = async (tap) => {
            const [before, written] = [new Map(sizes()), writes()];
            await phone.do(tap);
            expect(writes().filter((write) => !written.includes(write))).toEqual([expect.stringContaining(GAME_FILE)]);
            return new Map(sizes()).get(GAME_FILE)! - before.get(GAME_FILE)!;
        };
        await phone.do(score(1));
        const early = await growth(score(2));
        for (let points = 3; points < 200; points++) await phone.do(score(points));
        const last = score(200);
        expect(await growth(last)).toBeLessThan(early + 20);
        const settled = writes();
        await phone.do(last);
        expect(writes()).toEqual(settled);
    });

    it('leaves the state file alone for a tap beneath a program', async () => {
        const { board, phone } = await pairedBoard();
        for (const request of [score(1), program(['Welcome'], 600)]) await phone.do(request);
        const state = () => readFile(join(board.data, 'state.jsonl'), 'utf8');
        const before = await state();
        await phone.do(score(2));
        expect(await state()).toBe(before);
    });

    it.each([
        ['cut short in its last move keeps the moves before it', (text) => text.slice(0, -30), '2'],
        [
            'damaged before its end is dropped, and not shown wrong',
            (text) => text.replace('"points":2', '"points":7'),
            undefined,
        ],
    ])('a game’s file that is %s', async (_, damage, shown) => {
        const { board, phone } = await pairedBoard();
        for (const points of [1, 2, 3]) await phone.do(score(points));
        await board.kill();
        const path = join(board.data, GAME_FILE);
        writeFileSync(path, damage(await readFile(path, 'utf8')));
        await board.restart();
        expect(await textOf(board, 'homeScore')).toBe(shown);
        await (await phone.reconnect(board)).do(score(4));
        await board.restart();
        expect(await textOf(board, 'homeScore')).toBe('4');
    });

    it('keeps files private, and removes an unused logo at the next start', async () => {
        const { board, phone } = await pairedBoard();
        for (const request of [logo('used'), logo('unused'), upload([logoAd('used')])]) await phone.do(request);
        expect(new Set(namesIn(board).map((name) => statSync(join(board.data, name)).mode & 0o777))).toEqual(
            new Set([0o600]),
        );
        await board.restart();
        const ids = ['used', 'unused'];
        expect(await (await phone.reconnect(board)).do({ type: 'missingLogos', ids })).toEqual(['unused']);
        await until(() => namesIn(board, 'logo').length === 1);
    });

    it('holds back the answers to a score and its repeat on a slow disk, but not the picture or a ping', async () => {
        const { board, phone } = await pairedBoard();
        await phone.do(commandOf('showScores'));
        const letGo = hangWrite(board, 'state.jsonl');
        const answered = jest.fn();
        const taps = [phone.do(score(4)).then(answered), phone.do(score(4)).then(answered)];
        await phone.do({ type: 'ping' });
        expect(await textOf(board, 'homeScore')).toBe('4');
        expect(answered).not.toHaveBeenCalled();
        await Promise.all([letGo(), ...taps]);
    });

    it('saves a score while a logo is still being written', async () => {
        const { board, phone } = await pairedBoard();
        const letGo = hangWrite(board, logoName('a'));
        const answered = jest.fn();
        const arrival = phone.do(logo('a')).then(answered);
        await phone.do(score(4));
        expect(answered).not.toHaveBeenCalled();
        await Promise.all([letGo(), arrival]);
    });
});

describe('a power cut', () => {
    it('at any moment loses nothing that was acknowledged, and damages nothing', async () => {
        let { board, phone } = await pairedBoard();
        let sent = 0;
        let acknowledged = 0;
        const step = async () => {
            const id = String(++sent);
            await phone.do(logo(id));
            await Promise.all([phone.do(upload([logoAd(id)])), phone.do(score(sent))]);
            acknowledged = sent;
        };
        await step();
        for (const afterMs of fc.sample(fc.integer({ min: 0, max: 50 }), { seed: 1, numRuns: 20 })) {
            const work = (async () => {
                for (;;) await step();
            })().catch((error) => expect(error.message).toContain('Closed'));
            await sleep(afterMs);
            await Promise.all([board.restart(), work]);
            phone = await phone.reconnect(board);
            expect(phone.status.game.homeScore).toBeGreaterThanOrEqual(acknowledged);
            const ids = [String(acknowledged)];
            expect((await phone.do({ type: 'readRecords', libraryId: 'club', kind: 'ad', ids })).entries).toHaveLength(
                1,
            );
            expect(phone.status.library.missingLogos).toBe(0);
        }
    });

    it('after any message of an upload leaves the old content whole', async () => {
        let { board, phone } = await pairedBoard();
        await phone.do(logo('old'));
        await phone.do(upload([logoAd('old')]));
        const requests = [
            { type: 'missingLogos', ids: ['a', 'b'] },
            logo('a'),
            logo('b'),
            upload([logoAd('a'), logoAd('b')]),
        ];
        const messages = requests.flatMap((request) => messagesOf(request, 400));
        const expectContent = async (adCount, id) => {
            phone = await phone.reconnect(board);
            expect(phone.status).toMatchObject({ adCount });
            expect(await phone.readLogo(id)).toEqual(logo(id).logo);
        };
        for (let count = 1; count <= messages.length; count++) {
            for (const message of messages.slice(0, count)) await phone.do(message);
            const expected = count < messages.length ? [1, 'old'] : [3, 'b'];
            phone.socket.terminate();
            await expectContent(...expected);
            await board.restart();
            await expectContent(...expected);
        }
    });
});
