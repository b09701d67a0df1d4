import { appUrl, back, boardShows, expect, pair, startGame, tap, test, type } from './fixtures';

test('Home says when it does not know what the board shows, and when the display is off', async ({ phone, board }) => {
    const caption = phone.getByTestId('board-caption');
    await expect(caption).toHaveText('Nothing on the board');
    await tap(phone, 'open-controls', 'power-toggle');
    await back(phone);
    await expect(caption).toHaveText('The display is off');
    await phone.routeWebSocket(/link/, (socket) => socket.close());
    await phone.reload();
    await expect(caption).toHaveText('Not connected');
    expect((await board.showing()).power).toBe(false);
});

test('commands that wait a week are not sent, and a banner names them until OK', async ({ phone, board }) => {
    await tap(phone, 'open-controls');
    // The screen's script comes from the board.
    await phone.getByTestId('power-toggle').waitFor();
    await board.kill();
    await tap(phone, 'power-toggle');
    await back(phone);
    await tap(phone, 'mode-sign');
    await type(phone, { 'message-text': 'Back soon' });
    await tap(phone, 'message-send');
    await expect(phone.getByTestId('message-waiting')).toBeVisible();
    await phone.goto('about:blank');
    await board.restart();
    await phone.clock.setSystemTime(Date.now() + 7 * 86_400_000);
    await phone.goBack();

    await expect(phone.getByTestId('expired-banner')).toHaveText(/^Not sent: Display off, the message “Back soon”\./);
    await tap(phone, 'expired-ok');
    await expect(phone.getByTestId('expired-banner')).toBeHidden();
    await expect(phone.getByTestId('offline-banner')).toBeHidden();
    await boardShows(board, { scene: 'blank' });
    expect((await board.showing()).power).toBe(true);
});

test('a phone with no job in the live game is asked before it covers the scores', async ({
    phone,
    board,
    newPhone,
}) => {
    await startGame(phone, 'soccer');
    await tap(phone, 'home-plus');
    const other = await newPhone();
    await other.goto(appUrl(board));
    await pair(other, board);
    await tap(other, 'open-controls', 'clean-screen');
    await expect(other.getByText(/Another phone is scoring .* This hides that game/)).toBeVisible();
    await tap(other, 'cancel', 'power-toggle', 'cancel');
    await back(other);
    await tap(other, 'mode-sign');
    await type(other, { 'message-text': 'Canteen open' });
    await tap(other, 'message-send', 'cancel');
    expect(await board.showing()).toMatchObject({ scene: 'scores', power: true });
    await tap(other, 'message-send', 'confirm');
    await boardShows(board, { scene: 'message', text: 'Canteen open' });
});
