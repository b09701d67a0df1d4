import { textPage } from '../test/libraries';

import { appUrl, back, boardShows, connect, expect, seriousFindings, startGame, tap, test, type } from './fixtures';
import { previewReads, programOf, send, signModeWith } from './signHelpers';

test('a message stays until it is taken down, and is one tap away afterwards', async ({ phone, board }) => {
    await tap(phone, 'mode-sign', 'message-send');
    await expect(phone.getByText('Enter some text')).toBeVisible();
    await type(phone, { 'message-text': 'Kia ora, whānau' });
    await expect(phone.getByTestId('message-preview')).toHaveAccessibleName('Kia ora, whānau');
    await previewReads(phone, 'Blank');
    await tap(phone, 'message-send');
    await boardShows(board, { scene: 'message', text: 'Kia ora, whānau' });
    await previewReads(phone, 'Kia ora, whānau');
    await tap(phone, 'message-clear');
    await boardShows(board, { scene: 'blank' });
    await type(phone, { 'message-text': 'Unsent' });
    await tap(phone, 'message-recent', 'cancel');
    await expect(phone.getByTestId('message-text')).toHaveValue('Unsent');
    await tap(phone, 'message-recent', 'confirm', 'message-send');
    await boardShows(board, { text: 'Kia ora, whānau' });
});

test('a message over a live game gives the scores back, and offers the time to scroll by', async ({ phone, board }) => {
    await startGame(phone, 'basketball');
    await tap(phone, 'home-add-3');
    await back(phone);
    await back(phone);
    await tap(phone, 'mode-sign', 'message-seconds-5');
    await send(phone, 'Great shot');
    await boardShows(board, { scene: 'message', text: 'Great shot' });
    await boardShows(board, { scene: 'scores', homeScore: '3' });

    await type(phone, { 'message-text': 'Will the owner of the blue ute please move it from the ambulance gate' });
    await tap(phone, 'message-scroll', 'message-fix-time');
    await expect(phone.getByTestId('message-too-short')).toBeHidden();
    await tap(phone, 'message-send');
    await expect(phone.getByTestId('sign-showing')).toHaveText(/A message · 0:[12]\d left/);
    await tap(phone, 'message-clear');
    await boardShows(board, { scene: 'scores', homeScore: '3' });
});

test('a message written offline waits, and one that is cancelled is never sent', async ({ phone, board }) => {
    await tap(phone, 'mode-sign');
    // The screen's script comes from the board.
    await phone.getByTestId('message-text').waitFor();
    await board.kill();
    await send(phone, 'Never mind');
    await expect(phone.getByTestId('message-waiting')).toHaveText('Waiting to send: Never mind');
    await tap(phone, 'message-cancel');
    await board.restart();
    await expect(phone.getByTestId('offline-banner')).toBeHidden();
    await boardShows(board, { scene: 'blank' });

    await board.kill();
    await send(phone, 'Back soon');
    await expect(phone.getByTestId('message-waiting')).toBeVisible();
    await board.restart();
    await boardShows(board, { text: 'Back soon' });
    await expect(phone.getByTestId('message-waiting')).toBeHidden();
});

test('markup stays text in the app, in /api/showing and on /display', async ({ phone, board, newPhone }) => {
    const markup = '<img src=x onerror=alert(1)> &amp; <b>';
    const display = await newPhone();
    await display.goto(`${appUrl(board)}display`);
    await signModeWith(phone, { programs: [programOf('<b>Club</b>', [textPage(markup)])] });
    await send(phone, markup);
    await previewReads(phone, markup);
    await expect(phone.getByTestId('message-recent')).toHaveText(markup);
    await expect(phone.getByTestId('program-open')).toContainText('<b>Club</b>');
    expect((await board.showing()).items.map(({ text }) => text)).toEqual([markup]);
    for (const page of [phone, display]) await expect(page.locator('img[src=x], b')).toHaveCount(0);
});

test('a draft survives a restart, and past 500 characters it is refused whole', async ({ demo }) => {
    const long = '🏉'.repeat(501);
    await tap(demo, 'mode-sign');
    await send(demo, long);
    await expect(demo.getByText('Use at most 500 characters. This has 501.')).toBeVisible();
    await previewReads(demo, 'Blank');
    await back(demo);
    await demo.reload();
    await tap(demo, 'mode-sign');
    await expect(demo.getByTestId('message-text')).toHaveValue(long);
    await type(demo, { 'message-text': 'Go 🏉' });
    await expect(demo.getByTestId('warning-characters')).toContainText('🏉');
});

test('fill-ins go in at the caret, and take today’s team names', async ({ phone, board }) => {
    await tap(phone, 'mode-sign');
    const text = phone.getByTestId('message-text');
    await text.pressSequentially('Welcome!');
    await text.press('ArrowLeft');
    await tap(phone, 'message-insert-away');
    await expect(text).toHaveValue('Welcome {away}!');
    await tap(phone, 'sign-teams-name');
    await type(phone, { 'sign-team-away': 'Swans' });
    await tap(phone, 'sign-teams-save', 'message-send');
    await boardShows(board, { text: 'Welcome Swans!' });
    await type(phone, { 'message-text': 'Today' });
    await tap(phone, 'message-insert-date', 'message-insert-time', 'message-send');
    await previewReads(phone, /^Today \w{3} \d+ \w{3} \d+:\d\d[ap]m$/);
});

test('a red board offers only the reds that can be seen', async ({ page, newBoard }) => {
    await connect(page, await newBoard({ args: ['--colour', 'red'] }));
    await tap(page, 'mode-sign');
    await expect(page.getByRole('radiogroup', { name: 'Colour' }).getByRole('radio')).toHaveCount(3);
    await expect(page.getByRole('radio', { name: 'Bright red' })).toBeChecked();
});

for (const colorScheme of ['light', 'dark'] as const) {
    test(`Sign mode and the editor have no serious access faults in ${colorScheme}`, async ({ demo }) => {
        const check = async () => expect(await seriousFindings(demo)).toEqual([]);
        await demo.emulateMedia({ colorScheme });
        await signModeWith(demo, { programs: [programOf('Welcome', [textPage('Hi {away}'), textPage('Bye')], 90)] });
        await send(demo, 'Sent');
        await type(demo, { 'message-text': 'Go {home} 🏉' });
        await tap(demo, 'program-start');
        await check();
        await tap(demo, 'program-open');
        await expect(demo.getByTestId('page-row')).toHaveCount(2);
        await check();
        await tap(demo, 'page-start-welcome');
        await check();
    });
}
