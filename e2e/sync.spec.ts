import type { Page } from '@playwright/test';

import { type Relay, startRelay } from '../test/relay';

import { boardShows, connect, expect, pauseClock, startGame, tap, test as base, texts } from './fixtures';

const test = base.extend<{ relay: Relay }>({
    relay: async ({ board }, provide) => {
        const relay = await startRelay(board);
        await provide(relay);
        await relay.close();
    },
});

const banner = (page: Page) => page.getByTestId('offline-banner');
const scores = (page: Page) => page.getByTestId(/^(home|away)-score$/);

const LOSSES = {
    'goes silent': (_: Page, relay: Relay, lost: boolean) => (lost ? relay.swallow() : relay.mend()),
    'is turned off': (page: Page, _: Relay, lost: boolean) => page.context().setOffline(lost),
};

for (const [loss, setLost] of Object.entries(LOSSES)) {
    test(`when the Wi-Fi ${loss}, the banner and chip say so, and the score goes on reconnect`, async ({
        page,
        board,
        relay,
    }) => {
        await connect(page, relay);
        await startGame(page, 'netball');
        await tap(page, 'home-plus');
        await boardShows(board, { homeScore: '1' });

        await setLost(page, relay, true);
        await tap(page, 'home-plus', 'away-plus');
        await expect(banner(page)).toHaveText('Board offline – changes will send on reconnect');
        await expect(page.getByTestId('connection-icon')).toHaveText(/Offline/);
        await tap(page, 'home-plus');
        await expect(scores(page)).toHaveText(['3', '1']);
        expect(await texts(board)()).toMatchObject({ homeScore: '1', awayScore: '0' });

        await setLost(page, relay, false);
        await boardShows(board, { homeScore: '3', awayScore: '1' });
        await expect(banner(page)).toBeHidden();
        await expect(page.getByTestId('connection-icon')).toHaveText(/Connected/);
    });
}

test('silent loss shows within 5 s of the page’s own time', async ({ page, relay }) => {
    await page.clock.install();
    await connect(page, relay);
    relay.swallow();
    await pauseClock(page);
    await page.clock.runFor(4500);
    await expect(banner(page)).toBeVisible();
    await expect(page.getByTestId('connection-chip')).toHaveText(/Offline/);
});

test('a different board at the saved address is named in the banner, and is sent nothing', async ({
    page,
    relay,
    newBoard,
}) => {
    const stranger = await newBoard();
    await connect(page, relay);
    await startGame(page, 'netball');
    relay.to = stranger.port;
    relay.cut();
    await tap(page, 'home-plus');
    await expect(page.getByRole('alert')).toHaveText(['A different board is at the saved address']);
    expect((await stranger.showing()).scene).toBe('setup');
});

test('the board keeps time with the phone gone', async ({ phone, board }) => {
    await startGame(phone, 'netball');
    await tap(phone, 'clock-toggle');
    await boardShows(board, { timer: expect.stringMatching(/^14:/) });
    await phone.goto('about:blank');
    await boardShows(board, { timer: expect.stringMatching(/^14:(5[0-5]|[0-4]\d)$/) });
});
