import { Viewer } from '../test/viewer';

import { RED_AND_BLUE } from './adHelpers';
import { back, boardShows, connect, expect, seriousFindings, startGame, tap, test, type } from './fixtures';

test('a team gets a short name and a crest, and is found again by search', async ({ phone, board }) => {
    await startGame(phone, 'soccer');
    await tap(phone, 'home-name');
    await type(phone, { 'team-name': 'North Heidelberg' });
    await expect(phone.getByTestId('team-short')).toHaveValue('N Heid');
    await tap(phone, 'team-save');
    await boardShows(board, { homeName: 'N Heid' });

    await tap(phone, 'home-name');
    await type(phone, { 'team-short': 'Bulldogs' });
    const [chooser] = await Promise.all([phone.waitForEvent('filechooser'), tap(phone, 'team-crest')]);
    await chooser.setFiles(RED_AND_BLUE);
    await tap(phone, 'confirm');
    await expect(phone.getByTestId('team-crest-remove')).toBeVisible();
    await tap(phone, 'team-save');
    await boardShows(board, { homeName: 'Bulldogs' });
    const crest = (await board.showing()).items.find(({ kind }) => kind === 'homeCrest')!;
    const viewer = await Viewer.open(board);
    const middle = ((crest.y + (crest.h >> 1)) * 128 + crest.x + 2) * 3;
    await expect.poll(() => viewer.rgb?.readUIntBE(middle, 3)).toBeGreaterThan(0);
    viewer.socket.close();

    await tap(phone, 'away-name');
    await type(phone, { 'team-name': 'Lǘ 東' });
    await expect(phone.getByTestId('team-stand-in')).toContainText('can’t draw ǘ 東, and shows ü □');
    await type(phone, { 'team-name': 'Hà Nội Old Collegians' });
    await tap(phone, 'team-save');
    await expect(phone.getByText('Use at most 16 characters')).toBeVisible();
    await type(phone, { 'team-name': 'Hà Nội' });
    expect(await seriousFindings(phone)).toEqual([]);
    await tap(phone, 'team-save', 'home-plus');
    await boardShows(board, { celebration: 'GOAL', homeScore: '1' });
    await tap(phone, 'undo');
    await boardShows(board, { awayName: 'Hà Nội', homeScore: '0' });

    await back(phone);
    await tap(phone, 'sport-netball');
    await tap(phone, 'away-name', 'team-list');
    await type(phone, { 'team-search': 'bulld' });
    await expect(phone.getByTestId('team-known')).toHaveText(['North Heidelberg']);
    await tap(phone, 'team-known');
    await boardShows(board, { homeName: 'Home', awayName: 'Bulldogs' });
});

test('a large board adds the time of day and the score by period', async ({ page, newBoard }) => {
    const board = await newBoard({ args: ['--size', '256x128'] });
    await connect(page, board);
    await startGame(page, 'hockey');
    await tap(page, 'home-plus');
    await boardShows(board, { timeOfDay: expect.stringMatching(/^\d+:\d\d[ap]m$/), periodScores: 'Q1 1 0' });
});
