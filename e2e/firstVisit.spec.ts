/** The copy of Connect that the page shows before the app's script has come. */
import { appUrl, boardShows, connect, expect, startGame, tap, test, type } from './fixtures';

/** Opens the app with its script held back. Gives a function that lets the script through. */
async function openWithoutScript(page, board) {
    let letThrough;
    const held = new Promise((resolve) => (letThrough = resolve));
    await page.route('**/index-*.js', (route) => held.then(() => route.continue()));
    await page.goto(appUrl(board), { waitUntil: 'commit' });
    return letThrough;
}

const copyOf = (page) => page.locator('#first-visit');

/** Each control's box, text and colours, and the colour of what lies behind it. */
const looksOf = (page) =>
    page.locator('button:visible, input:visible, [role=heading]:visible').evaluateAll((controls) =>
        controls.map((control) => {
            const colours = [];
            for (let each = control; each.id === ''; each = each.parentElement) {
                colours.push(getComputedStyle(each).backgroundColor);
            }
            const { color, font, borderRadius, borderColor } = getComputedStyle(control);
            const text = control.textContent.replace(/\p{Private_Use}/gu, '');
            return {
                box: control.getBoundingClientRect().toJSON(),
                text,
                color,
                font,
                borderRadius,
                borderColor,
                colours,
            };
        }),
    );

for (const [colorScheme, viewport] of [
    ['light', { width: 390, height: 844 }],
    ['dark', { width: 360, height: 640 }],
] as const) {
    test(`the copy looks as the app does, in ${colorScheme}`, async ({ page, board }) => {
        await page.emulateMedia({ colorScheme });
        await page.setViewportSize(viewport);
        await page.route('**/api/board', (route) => route.abort());
        const letThrough = await openWithoutScript(page, board);
        await expect(copyOf(page)).toBeVisible();
        const copied = await looksOf(page);
        letThrough();
        await expect(copyOf(page)).toHaveCount(0);
        expect(copied.length).toBeGreaterThan(6);
        expect(copied).toEqual(await looksOf(page));
    });
}

test('a tap on the copy is carried out, also if the app comes up under the finger', async ({ page, board }) => {
    const letThrough = await openWithoutScript(page, board);
    await tap(page, 'connect-demo');
    await expect(page.getByTestId('connect-demo')).toHaveCSS('opacity', '0.55');
    await page.getByTestId('connect-found').hover();
    await page.mouse.down();
    letThrough();
    await expect(page.locator('#root').getByTestId('connect-found')).toBeAttached();
    await page.mouse.up();
    await expect(page.getByTestId('connection-chip')).toHaveText(/Connected/);
});

test('typing goes on in the app, and Enter on the copy adds the board', async ({ page, board, newPhone }) => {
    let letThrough = await openWithoutScript(page, board);
    await type(page, { 'connect-port': '1', 'connect-host': 'scoreboard' });
    letThrough();
    await expect(copyOf(page)).toHaveCount(0);
    await page.keyboard.type('.local');
    await expect(page.getByTestId('connect-host')).toHaveValue('scoreboard.local');
    await expect(page.getByTestId('connect-port')).toHaveValue('1');

    const other = await newPhone();
    letThrough = await openWithoutScript(other, board);
    await type(other, { 'connect-port': String(board.port), 'connect-host': 'scoreboard.local' });
    await other.keyboard.press('Enter');
    letThrough();
    await expect(other.getByTestId('connection-chip')).toHaveText(/Connected/);
});

test('the app opens as far down as the copy was scrolled', async ({ page, board }) => {
    await page.setViewportSize({ width: 360, height: 400 });
    const letThrough = await openWithoutScript(page, board);
    const add = page.getByTestId('connect-add');
    await add.scrollIntoViewIfNeeded();
    const box = await add.boundingBox();
    letThrough();
    await expect(copyOf(page)).toHaveCount(0);
    expect(await add.boundingBox()).toEqual(box);
});

test('a phone with a game in play never sees the copy', async ({ page, board }) => {
    await connect(page, board);
    await startGame(page, 'soccer');
    await tap(page, 'home-plus');
    await boardShows(board, { homeScore: '1' });
    await page.addInitScript(() => {
        const look = () => (window.sawConnect ||= !!document.querySelector('[data-testid="connect-demo"]'));
        new MutationObserver(look).observe(document, { childList: true, subtree: true });
    });
    const letThrough = await openWithoutScript(page, board);
    await page.evaluate(() => indexedDB.databases());
    letThrough();
    await expect(page.getByTestId('home-score')).toHaveText('1');
    expect(await page.evaluate(() => window.sawConnect)).toBe(false);
});

test('a lazy screen waits for a board that is away, and has no spinner once it has loaded', async ({ page, board }) => {
    await page.route('**/lazyScreens-*.js', (route) => route.abort());
    await page.goto(appUrl(board));
    await tap(page, 'connect-demo', 'open-ads');
    await expect(page.getByLabel('Loading')).toBeVisible();
    await page.unrouteAll();
    await expect(page.getByTestId('ad-new')).toBeVisible();

    const loaded = page.waitForEvent('requestfinished', (request) => request.url().includes('lazyScreens'));
    await page.reload();
    await loaded;
    await page.waitForTimeout(1500);
    const spun = await page.getByTestId('open-ads').evaluate(async (button: HTMLElement) => {
        button.click();
        await new Promise(requestAnimationFrame);
        return !!document.querySelector('[aria-label="Loading"]');
    });
    expect(spun).toBe(false);
    await expect(page.getByTestId('ad-new')).toBeVisible();
});
