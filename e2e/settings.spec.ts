import { readFileSync, truncateSync, writeFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { BACKUP_BYTES } from '../core/library/backup';

import { back, expect, pair, tap, test, type } from './fixtures';
import { importFile, importSample, SAMPLE_BACKUP } from './setUp';
import { storedText } from './stored';
import { logoCount } from './storedRecords';

const outcome = (page: Page) => page.getByTestId('backup-outcome');

/** From Home, and back to it: the layout and its ads as the editor draws them. */
async function pictures(page: Page) {
    await tap(page, 'mode-advanced', 'layout-row');
    // The logo is the layout's only red.
    await expect(page.getByTestId('canvas').locator('path[stroke="rgb(255,0,0)"]')).toBeAttached();
    await expect(page.getByTestId('ad-thumbnail')).toHaveCount(2);
    const drawn = await page
        .locator('[data-testid=canvas] path, [data-testid=ad-thumbnail] img')
        .evaluateAll((parts) => parts.map((part) => part.getAttribute('d') ?? part.getAttribute('src')));
    await back(page);
    await back(page);
    return drawn;
}

test('export, delete all data and import give the same pictures', async ({ demo }) => {
    await importSample(demo);
    const before = await pictures(demo);
    await tap(demo, 'open-settings', 'appearance-dark');
    const download = demo.waitForEvent('download');
    await tap(demo, 'backup-export');
    const file = await (await download).path();

    await tap(demo, 'delete-all', 'confirm');
    await expect(demo.getByTestId('connect-demo')).toBeVisible();
    expect(await logoCount(demo)).toBe(0);
    expect(await storedText(demo)()).not.toMatch(/Bakery|Finals|Swifts|Welcome|dark/);
    await back(demo);
    await expect(demo.getByText('No board yet')).toBeVisible();
    await demo.reload();
    await tap(demo, 'connect-demo', 'open-settings');

    await importFile(demo, file);
    await expect(outcome(demo)).toHaveText('Added 2 ads, 1 layout, 1 program, 2 teams.');
    await importFile(demo, file);
    await expect(outcome(demo)).toHaveText('This device already has everything in the backup.');
    await back(demo);
    await expect(async () => expect(await pictures(demo)).toEqual(before)).toPass();
});

test('import merges with no question, and names the cause of a refusal', async ({ demo }, testInfo) => {
    const text = readFileSync(SAMPLE_BACKUP, 'utf8');
    const file = JSON.parse(text);
    file.teams[0].colour = '#123456';
    file.ads.push({ ...file.ads[0], id: 'another' });
    const recoloured = JSON.stringify(file, null, 2);
    await importSample(demo);
    await tap(demo, 'open-settings');
    await importFile(demo, Buffer.from(`\ufeff${recoloured.replace(/\n/g, '\r\n')}`));
    await expect(outcome(demo)).toHaveText(
        /^Added 1 ad\.\s+Kept your own version of team “Swifts”\.\s+Some names.*“Bakery 2”/,
    );

    await importFile(demo, Buffer.from(text.slice(0, 500)));
    await expect(outcome(demo)).toHaveText(/Nothing was imported.*cut short/);
    const huge = testInfo.outputPath('huge.json');
    writeFileSync(huge, '');
    truncateSync(huge, BACKUP_BYTES + 1);
    await importFile(demo, huge);
    await expect(outcome(demo)).toHaveText(/too large.*128 MB/);
});

test('a board is renamed, left for the demo and chosen again', async ({ phone }) => {
    await tap(phone, 'open-settings', 'board-rename');
    await type(phone, { 'board-name': '  ' });
    await tap(phone, 'board-save');
    await expect(phone.getByRole('alert')).toHaveText('Enter a name');
    await type(phone, { 'board-name': ' North end ' });
    await tap(phone, 'board-save', 'demo-toggle');
    await expect(phone.getByTestId('board-row')).not.toContainText('In use');
    await tap(phone, 'board-row');
    await expect(phone.getByTestId('demo-toggle')).not.toBeChecked();
    await back(phone);
    await expect(phone.getByTestId('connection-chip')).toHaveText(/Connected/);
    await expect(phone.getByText('North end', { exact: true })).toBeVisible();
});

for (const button of ['board-forget', 'delete-all']) {
    test(`${button} shows the pairing code first, and that code pairs again`, async ({ phone, board }) => {
        await tap(phone, 'open-settings');
        await expect(phone.getByTestId('board-row')).toContainText(`Pairing code ${board.code}`);
        await tap(phone, button);
        await expect(phone.getByRole('dialog')).toContainText(board.code);
        await tap(phone, 'confirm');
        await expect(phone.getByTestId('board-row')).toHaveCount(0);
        if (button === 'board-forget') await phone.getByText('Add a board').click();
        await pair(phone, board);
        await expect(phone.getByTestId('connect-code')).toBeHidden();
        await expect(phone.getByTestId('connection-chip')).toHaveText(/Connected/);
    });
}
