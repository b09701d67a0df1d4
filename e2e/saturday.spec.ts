import { halvesPng } from '../test/pictureFiles';

import { appUrl, back, boardShows, connect, expect, pair, startGame, tap, test, texts, type } from './fixtures';
import { importFile } from './setUp';
import { storedText } from './stored';

test('a whole Saturday, on three devices and one board', async ({ page: tablet, board, newPhone }) => {
    const backup = await test.step('a committee member makes an ad and a welcome program, with no board', async () => {
        await tablet.setViewportSize({ width: 820, height: 1180 });
        await tablet.goto(appUrl(board));
        await tap(tablet, 'connect-demo', 'open-ads', 'ad-new');
        await type(tablet, { 'ad-name': 'Bakery', 'ad-text': 'Hot pies at half-time', 'ad-duration': '3' });
        const [chooser] = await Promise.all([tablet.waitForEvent('filechooser'), tap(tablet, 'ad-logo')]);
        await chooser.setFiles(halvesPng('rgb', [255, 0, 0], [0, 0, 255]));
        await tap(tablet, 'confirm', 'ad-save', 'ad-open');
        await back(tablet);
        await back(tablet);
        await tap(tablet, 'mode-sign', 'program-new');
        await type(tablet, { 'program-name': 'Overnight' });
        await tap(tablet, 'page-add-text');
        await type(tablet, { 'page-text': 'See you next week', 'page-duration': '30' });
        await tap(tablet, 'page-save', 'program-save', 'program-open');
        await back(tablet);
        await back(tablet);
        const [download] = await Promise.all([
            tablet.waitForEvent('download'),
            tap(tablet, 'open-settings', 'backup-export'),
        ]);
        return download.path();
    });

    const scorer = await newPhone();
    await test.step('a scorekeeper imports them, and scores the juniors with a sponsor break', async () => {
        await connect(scorer, board);
        await tap(scorer, 'open-settings');
        await importFile(scorer, backup);
        await expect(scorer.getByTestId('backup-outcome')).toHaveText('Added 1 ad, 1 program.');
        await back(scorer);
        // With these on, the count of plays would depend on how long the handover takes.
        await tap(scorer, 'open-ads', 'ads-automatic');
        await back(scorer);
        await startGame(scorer, 'netball');
        await tap(scorer, 'game-sheet', 'open-format');
        await type(scorer, { 'format.periodSeconds': '10' });
        await tap(scorer, 'format-save', 'home-plus', 'play-ads');
        await boardShows(board, { scene: 'ad', text: 'Hot pies at half-time', logo: undefined });
        await tap(scorer, 'away-plus');
        await boardShows(board, { scene: 'scores', homeScore: '1', awayScore: '1', timer: '10:00' });
        await tap(scorer, 'game-sheet', 'game-finish');
    });

    const relief = await newPhone();
    await test.step('the seniors are handed over at three-quarter time', async () => {
        await tap(
            scorer,
            'new-game',
            'sport-afl',
            'home-add-6',
            'period-next',
            'away-plus',
            'period-next',
            'clock-toggle',
            'break-start',
        );
        await relief.goto(appUrl(board));
        await pair(relief, board);
        await tap(relief, 'take-over', 'play-ads');
        await boardShows(board, { scene: 'ad' });
        await expect(scorer.getByTestId('busy-banner')).toBeVisible();
        await tap(relief, 'clock-toggle', 'away-add-6');
        await boardShows(board, { scene: 'scores', period: 'Q4', homeDetail: '1.0', awayDetail: '1.1' });
        await tap(relief, 'game-sheet', 'game-finish');
        await boardShows(board, { period: 'FINAL', homeScore: '6', awayScore: '7' });
        await relief.close();
    });

    await test.step('the sign is left running, and outlasts a power cut', async () => {
        await expect(scorer.getByTestId('away-score')).toHaveText('7');
        await back(scorer);
        await back(scorer);
        await tap(scorer, 'open-ads', 'open-plays');
        await expect(scorer.getByTestId('plays-row')).toContainText(/Bakery.*2 plays/);
        await back(scorer);
        await back(scorer);
        await tap(scorer, 'mode-sign', 'program-start');
        await expect(scorer.getByTestId('program-stop')).toBeVisible();
        await expect.poll(storedText(scorer)).toContain('"waiting":[]');
        await scorer.close();
        await board.restart();
        expect(await texts(board)()).toEqual({ scene: 'program', text: 'See you next week' });
    });
});
