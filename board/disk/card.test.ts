/** A board on a card that is full, read-only or cloned. */
import { execFileSync, spawnSync } from 'node:child_process';
import { chmodSync, cpSync, mkdirSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { BOARD_PROGRAM, temporaryFolder } from '../../test/boardProcess';
import { allPlays, deletion, logo, logoAd, score, upload, commandOf } from '../../test/boardRequests';
import { afterTest, newBoard, pairedBoard, textOf } from '../../test/boardsForTests';
import { addPoints, newGround } from '../../test/phonesForTests';
import { RawPhone, until } from '../../test/rawPhone';

const GAME_FILE = `game-${Buffer.from('game').toString('hex')}.jsonl`;

/** A small file system of the test's own. Where none may be mounted, it is a plain folder. */
function smallDisk() {
    const data = temporaryFolder();
    const isMounted = spawnSync('mount', ['-t', 'tmpfs', '-o', 'size=256k', 'tmpfs', data]).status === 0;
    const filler = join(data, isMounted ? 'filler' : `${GAME_FILE}.tmp`);
    const remove = () => {
        if (isMounted) execFileSync('umount', [data]);
        chmodSync(data, 0o700);
        rmSync(data, { recursive: true });
    };
    return {
        data,
        isMounted,
        remove,
        /** In a plain folder, another folder in the way fails the game's writes. */
        fill() {
            if (isMounted) return expect(() => writeFileSync(filler, Buffer.alloc(1e6))).toThrow('ENOSPC');
            rmSync(join(data, GAME_FILE));
            mkdirSync(filler);
        },
        free: () => rmSync(filler, { recursive: true }),
        lock() {
            if (isMounted) return void execFileSync('mount', ['-o', 'remount,ro', data]);
            for (const name of readdirSync(data)) chmodSync(join(data, name), 0o400);
            chmodSync(data, 0o500);
        },
        unlock() {
            if (isMounted) return void execFileSync('mount', ['-o', 'remount,rw', data]);
            for (const name of readdirSync(data)) chmodSync(join(data, name), 0o600);
            chmodSync(data, 0o700);
        },
    };
}

function fillableDisk() {
    const disk = smallDisk();
    afterTest(disk.remove);
    return disk;
}

const probe = smallDisk();
probe.remove();
const withMount = probe.isMounted ? it : it.skip;
/** Permissions do not stop root. */
const withLock = probe.isMounted || process.getuid() !== 0 ? it : it.skip;

describe('a full disk', () => {
    async function failedSave() {
        const disk = fillableDisk();
        const { board, phone } = await pairedBoard({ data: disk.data });
        for (const request of [score(1), commandOf('showScores'), commandOf('brightness', { level: 40 })])
            await phone.do(request);
        disk.fill();
        // Enough to outgrow the last block of the game's file.
        for (let tap = 0; tap < 10; tap++) await phone.do(score(2));
        return { disk, board, phone };
    }

    it('is told to the phone, stops no score, and is saved to once there is room', async () => {
        const { disk, board, phone } = await failedSave();
        expect(phone.status.saveFailed).toBe(true);
        expect(await textOf(board, 'homeScore')).toBe('2');
        disk.free();
        await until(() => !phone.status.saveFailed);
        await board.restart();
        expect(await textOf(board, 'homeScore')).toBe('2');
    });

    it('never lets a restart bring the old score back', async () => {
        const { board, phone } = await failedSave();
        await board.restart();
        expect((await board.showing()).items).toEqual([]);
        const { status } = await phone.reconnect(board);
        expect(status).toMatchObject({ game: null, brightness: 40 });
    });

    withMount('that an upload has overfilled is well again once those ads are deleted', async () => {
        const { board, phone } = await pairedBoard({ data: fillableDisk().data });
        const [kept, ...ads] = ['a', 'b', 'c', 'd', 'e', 'f'].map((id) => logoAd(id));
        for (const { id } of [kept, ...ads]) await phone.do(logo(id, 256, 256));
        await phone.do(upload([kept, ...ads]));
        expect(phone.status.saveFailed).toBe(true);
        await phone.do(deletion({ ad: ads }));
        await until(() => !phone.status.saveFailed);
        await board.restart();
        expect((await phone.reconnect(board)).status).toMatchObject({
            saveFailed: false,
            adCount: 1,
            library: { missingLogos: 0 },
        });
    });
});

describe('a read-only disk', () => {
    withLock('gives a working board that says so, and never shows the score that it last saved', async () => {
        const disk = fillableDisk();
        const { board, relay, phone } = await newGround({ data: disk.data });
        const shows = (text) => until(async () => (await textOf(board, 'homeScore')) === text);
        addPoints(phone, 1);
        await shows('1');
        await board.kill();
        disk.lock();
        await board.restart();
        addPoints(phone, 2);
        await shows('3');
        expect(phone.state.link.status.saveFailed).toBe(true);

        relay.refuse();
        await board.restart();
        expect((await board.showing()).items).toEqual([]);
        relay.mend();
        await shows('3');
    });

    withLock('that takes writes again after a restart does not bring the old score back', async () => {
        const disk = fillableDisk();
        const { board, phone } = await pairedBoard({ data: disk.data });
        await phone.do(score(1));
        disk.lock();
        await phone.do(score(2));
        await board.kill();
        disk.unlock();
        await board.restart();
        expect((await board.showing()).items).toEqual([]);

        await (await phone.reconnect(board)).do(score(3));
        await board.restart();
        expect(await textOf(board, 'homeScore')).toBe('3');
    });

    withMount.each(['.', 'new'])(
        'with nothing in its folder, %s, gives a new board that pairs and scores',
        async (name) => {
            const disk = fillableDisk();
            disk.lock();
            const { board, phone } = await pairedBoard({ data: join(disk.data, name) });
            for (const request of [score(4), commandOf('showScores')]) await phone.do(request);
            expect([await textOf(board, 'homeScore'), phone.status.saveFailed]).toEqual(['4', true]);
        },
    );
});

test('a clone has the ads, and neither the game nor the plays, until it is told that it is the same board', async () => {
    const data = temporaryFolder();
    afterTest(() => rmSync(data, { recursive: true }));
    const { board, phone } = await pairedBoard();
    const ad = { ...logoAd('a'), durationSec: 3 };
    for (const request of [logo('a'), upload([ad]), score(3), commandOf('showScores'), { type: 'playAds' }])
        await phone.do(request);
    await until(() => phone.status.top === 'scores');
    await phone.do(commandOf('brightness', { level: 40 }));
    const plays = await phone.do(allPlays);
    expect(plays).toHaveLength(1);
    cpSync(board.data, data, { recursive: true });

    const clone = await newBoard({ data });
    const other = await RawPhone.pair(clone);
    expect(other.status).toMatchObject({ game: null, adCount: 1 });
    expect(await other.do(allPlays)).toEqual([]);

    await clone.kill();
    execFileSync(process.execPath, [BOARD_PROGRAM, '--same-board', '--data', data]);
    await clone.restart();
    expect(await (await phone.reconnect(clone)).do(allPlays)).toEqual(plays);
});
