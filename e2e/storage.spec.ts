import type { Page } from '@playwright/test';

import { textPage } from '../test/libraries';
import sample from '../test/samples/phone-v1.json';

import { appUrl, boardShows, expect, startGame, tap, test } from './fixtures';
import { programOf, signModeWith } from './signHelpers';
import { storedRows, storedText } from './stored';

const homeScore = (page: Page) => page.getByTestId('home-score');

/** A full browser aborts a transaction as it commits. Gives the function that makes room. */
async function refuseWrites(page: Page) {
    const commit = await page.evaluateHandle(() => IDBTransaction.prototype.commit);
    await page.evaluate(() => void (IDBTransaction.prototype.commit = IDBTransaction.prototype.abort));
    return () => page.evaluate((original) => void (IDBTransaction.prototype.commit = original), commit);
}

/** Scores 1-0, and changes stored rows while the app is closed. Gives all that was stored before the change. */
async function spoil(page: Page, board: { port: number }, rows: Record<string, string>) {
    await startGame(page, 'netball');
    await tap(page, 'home-plus');
    await page.goto(`${appUrl(board)}api/board`);
    const before = await storedRows(page);
    await storedRows(page, rows);
    await page.goto(appUrl(board));
    return before;
}

test('data from a newer version is left as it is, and Retry opens it once it can be read', async ({ demo, board }) => {
    const newer = { 'version of settings.1': '99' };
    const before = await spoil(demo, board, newer);
    await expect(demo.getByText('Update the app')).toBeVisible();
    expect(await storedRows(demo)).toEqual({ ...before, ...newer });
    await storedRows(demo, before);
    await tap(demo, 'storage-retry');
    await expect(homeScore(demo)).toHaveText('1');
});

test('Start fresh keeps the unreadable copy and all other data', async ({ demo, board }) => {
    await spoil(demo, board, { 'sign.1': '{"recent":' });
    await tap(demo, 'storage-retry');
    await expect(demo.getByText('could not read recent messages')).toBeVisible();
    await tap(demo, 'storage-fresh', 'home-plus');
    await demo.reload();
    await expect(homeScore(demo)).toHaveText('2');
    expect((await storedRows(demo))['sign.1']).toBe('{"recent":');
});

test('what release 1.0 left in localStorage moves to IndexedDB', async ({ page, board }) => {
    const old = { ...sample, 'boards.1': { ...sample['boards.1'], saved: [], chosenId: null, demo: true } };
    await page.goto(`${appUrl(board)}api/board`);
    await page.evaluate((slices) => {
        for (const [key, slice] of Object.entries(slices)) localStorage.setItem(key, JSON.stringify(slice));
    }, old);
    await page.goto(appUrl(board));
    await expect.poll(() => page.evaluate(() => Object.keys(localStorage))).toEqual(['led-scoreboard-tab']);
    await page.reload();
    await expect(
        page.getByTestId('resume-game').or(homeScore(page)).or(page.getByTestId('mode-simple')).last(),
    ).toBeVisible();
    expect(await storedText(page)()).toMatch(/Ōtaki Hawks/);
});

test('full storage is shown, the board goes on, and the score is saved once there is room', async ({
    phone,
    board,
}) => {
    await startGame(phone, 'netball');
    const makeRoom = await refuseWrites(phone);
    await tap(phone, 'home-plus', 'home-plus');
    await expect(phone.getByTestId('save-banner').last()).toBeVisible();
    await boardShows(board, { homeScore: '2' });
    const before = await storedRows(phone);
    await makeRoom();
    await expect(phone.getByTestId('save-banner')).toHaveCount(0);
    expect(await storedRows(phone)).not.toEqual(before);
    await phone.reload();
    await expect(homeScore(phone)).toHaveText('2');
});

test('a long program list is whole after a reload, with localStorage full or with no room at all', async ({
    demo,
    board,
}) => {
    const pages = Array.from({ length: 200 }, (_, index) => textPage(`${index} ${'welcome '.repeat(60)}`));
    await signModeWith(demo, { programs: ['A', 'B', 'C', 'D', 'E', 'F'].map((name) => programOf(name, pages)) });
    await demo.evaluate(() => {
        for (let length = 2 ** 23; length >= 1; length /= 2) {
            try {
                localStorage.setItem('filler', (localStorage.getItem('filler') ?? '') + 'x'.repeat(length));
            } catch {}
        }
    });
    const duplicateAndReload = async (whileOpen: () => Promise<void>) => {
        await demo.getByTestId('program-duplicate').first().click();
        await whileOpen();
        await demo.goto(appUrl(board));
        await tap(demo, 'mode-sign');
        await expect(demo.getByTestId('program-row')).toHaveCount(7);
    };
    await duplicateAndReload(() => expect(demo.getByTestId('program-row')).toHaveCount(7));
    await refuseWrites(demo);
    await duplicateAndReload(() => expect(demo.getByTestId('save-banner').last()).toBeVisible());
});

test('one tab keeps the score at a time, and a tap in the moment of handover is not lost', async ({
    demo: first,
    board,
    context,
}) => {
    await startGame(first, 'netball');
    await tap(first, 'home-plus');
    // This tap comes as the other tab asks for the storage, before the app hears of that.
    await first.addInitScript(() => {
        const tapOnce = () => document.querySelector<HTMLElement>('[data-testid=home-plus]')?.click();
        window.BroadcastChannel = class extends BroadcastChannel {
            constructor(name: string) {
                super(name);
                this.addEventListener('message', tapOnce, { once: true });
            }
        };
    });
    await first.reload();
    await expect(homeScore(first)).toHaveText('1');

    const second = await context.newPage();
    await second.goto(appUrl(board));
    await expect(first.getByText('Open in another tab')).toBeVisible();
    await expect(homeScore(second)).toHaveText('2');
    await tap(second, 'home-plus');
    await tap(first, 'use-this-tab');
    await expect(homeScore(first)).toHaveText('3');
    await expect(second.getByText('Open in another tab')).toBeVisible();
});

test('a tab that has crashed does not keep the app from opening', async ({ demo, board }) => {
    await demo.goto(`${appUrl(board)}api/board`);
    await demo.evaluate(() => localStorage.setItem('led-scoreboard-tab', 'left behind'));
    await demo.goto(appUrl(board));
    await expect(demo.getByTestId('mode-simple').or(demo.getByTestId('connect-demo')).last()).toBeVisible();
});

test('a tab out of view leaves no mark for the next one to wait on', async ({ demo }) => {
    const markWhen = (hidden: boolean) =>
        demo.evaluate((value) => {
            Object.defineProperty(document, 'hidden', { value, configurable: true });
            document.dispatchEvent(new Event('visibilitychange', { bubbles: true }));
            return localStorage.getItem('led-scoreboard-tab');
        }, hidden);
    expect(await markWhen(true)).toBeNull();
    expect(await markWhen(false)).not.toBeNull();
});
