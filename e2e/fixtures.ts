/** What the browser tests share: real board processes, and the few taps that get a phone to a game. */
import { AxeBuilder } from '@axe-core/playwright';
import { test as base, expect, type Page } from '@playwright/test';

import { type BoardOptions, type BoardProcess, startBoard } from '../test/boardProcess';

export { expect };

/** The address of a board's own copy of the app, as the board prints it. */
export const appUrl = ({ port }: { port: number }) => `http://scoreboard.local:${port}/`;

export const test = base.extend<{
    /** Starts a board process, which is stopped after the test. */
    newBoard: (options?: BoardOptions) => Promise<BoardProcess>;
    board: BoardProcess;
    /** Another phone, with storage of its own. */
    newPhone: () => Promise<Page>;
    /** The app on Home, in demo mode. */
    demo: Page;
    /** The app on Home, in control of `board`. */
    phone: Page;
}>({
    page: async ({ page }, provide) => {
        const errors: Error[] = [];
        page.on('pageerror', (error) => errors.push(error));
        await provide(page);
        expect(errors).toEqual([]);
    },
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
    newBoard: async ({}, provide) => {
        const boards: BoardProcess[] = [];
        await provide(async (options) => boards[boards.push(await startBoard(options)) - 1]);
        await Promise.all(boards.map((board) => board.stop()));
    },
    board: async ({ newBoard }, provide) => provide(await newBoard()),
    newPhone: async ({ browser, viewport }, provide) => {
        const phones: Page[] = [];
        await provide(async () => phones[phones.push(await browser.newPage({ viewport })) - 1]);
        await Promise.all(phones.map((phone) => phone.close()));
    },
    demo: async ({ page, board }, provide) => {
        await page.goto(appUrl(board));
        await tap(page, 'connect-demo');
        await provide(page);
    },
    phone: async ({ page, board }, provide) => {
        await connect(page, board);
        await provide(page);
    },
});

/** Taps each test id in turn. */
export async function tap(page: Page, ...ids: string[]) {
    for (const id of ids) await page.getByTestId(id).click();
}

/** Types into fields, by test id. */
export async function type(page: Page, values: Record<string, string>) {
    for (const [id, value] of Object.entries(values)) await page.getByTestId(id).fill(value);
}

/** Opens a board's own copy of the app, and adds that board as its first phone. */
export async function connect(page: Page, board: { port: number }) {
    await page.goto(appUrl(board));
    await tap(page, 'connect-found');
    await expect(page.getByTestId('connection-chip')).toHaveText(/Connected/);
}

/** From Connect, for a board that has a phone already. */
export async function pair(page: Page, { code }: { code: string }) {
    await tap(page, 'connect-found');
    await type(page, { 'connect-code': code });
    await tap(page, 'connect-pair');
}

/** From Home. */
export const startGame = (page: Page, sport: string) => tap(page, 'mode-simple', `sport-${sport}`);

/** The header's own Back button, on the screen in view. */
export const back = (page: Page) => page.getByTestId('back').filter({ visible: true }).click();

/** What a board shows: its scene, and its texts by kind. Use with `expect.poll`. */
export const texts = (board: BoardProcess) => async () => {
    const { scene, items } = await board.showing();
    return { scene, ...Object.fromEntries(items.map(({ kind, text }) => [kind, text])) };
};

export const boardShows = (board: BoardProcess, wanted: Record<string, unknown>) =>
    expect.poll(texts(board)).toMatchObject(wanted);

/** Stops a page's installed clock. Playwright refuses an instant that has passed, as it may have on a busy computer. */
export const pauseClock = (page: Page) =>
    expect(async () => page.clock.pauseAt((await page.evaluate(() => Date.now())) + 500)).toPass();

/** What axe finds wrong with the page as it is, leaving out minor and moderate findings. */
export async function seriousFindings(page: Page) {
    const { violations } = await new AxeBuilder({ page }).analyze();
    return violations
        .filter(({ impact }) => impact === 'serious' || impact === 'critical')
        .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
}
