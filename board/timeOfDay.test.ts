import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { allPlays, program, message, scheduleOf } from '../test/boardRequests';
import { newBoard, pairedBoard, textOf } from '../test/boardsForTests';
import { plainAd } from '../test/engineRig';
import { RawPhone, until } from '../test/rawPhone';

const DAY = 86_400_000;
const FRIDAY = '2031-06-06';
/** 21:00 in Perth. */
const FRIDAY_NIGHT = Date.UTC(2031, 5, 6, 13);

async function visit(board, time, zone = 'Australia/Perth') {
    const phone = await RawPhone.connect(board);
    await phone.do({ type: 'pair', code: board.code });
    expect(await phone.hello({ time, zone })).toMatchObject({ type: 'done' });
    return phone;
}

/** A board that is set up on Friday night, with a sign that has the time, and a schedule that gives 20 by then. */
async function fridayNight() {
    const board = await newBoard();
    const phone = await visit(board, FRIDAY_NIGHT);
    await phone.do(message('{time}'));
    const entries = [
        { time: '07:00', level: 90 },
        { time: '18:00', level: 20 },
    ];
    await phone.do(scheduleOf({ enabled: true, entries }, JSON.parse(phone.greeting).board.id));
    const shows = async () => [await textOf(board), (await board.showing()).brightness];
    expect(await shows()).toEqual([expect.stringMatching(/^9:0\d/), 20]);
    return { board, phone, shows };
}

test('after a power cut nothing acts on a guess, until a phone gives a time that can be right', async () => {
    const { board, phone, shows } = await fridayNight();
    // By this zone the computer's own clock says noon, which the schedule would make 90.
    const ahead = 12 - new Date().getUTCHours();
    const zone = `GMT${ahead < 0 ? '-' : '+'}${Math.abs(ahead)}`;
    await phone.do({ type: 'setTime', zone, time: Date.UTC(2031, 5, 6, 21 - ahead) });
    await board.restart();
    const unknown = [expect.not.stringMatching(/\d/), 20];
    expect(await shows()).toEqual(unknown);
    expect((await visit(board, Date.UTC(2019, 0, 1, 12 - ahead))).status.epochAt).toBeNull();
    expect(await shows()).toEqual(unknown);
    await visit(board, Date.UTC(2031, 5, 7, 9 - ahead));
    expect(await shows()).toEqual([expect.stringMatching(/^9:0\d/), 90]);
});

test.each([
    ['dated 2019', Date.UTC(2019, 0, 1, 4), 'Australia/Perth'],
    ['a day and a half ahead', FRIDAY_NIGHT + 1.5 * DAY, 'Australia/Perth'],
    ['in another zone', FRIDAY_NIGHT, 'Europe/London'],
    ['with a zone that nobody knows', FRIDAY_NIGHT, 'Mars/Olympus'],
])('a second phone %s changes nothing', async (_, time, zone) => {
    const { board, phone, shows } = await fridayNight();
    await visit(board, time, zone);
    expect(await shows()).toEqual([expect.stringMatching(/^9:0\d/), 20]);
    await phone.do(program([plainAd('a')], 1));
    await until(() => phone.status.playCount > 0);
    expect(await phone.do(allPlays)).toMatchObject([{ from: FRIDAY, to: FRIDAY }]);
});

test('a board that has lost its state takes its zone from the next phone, and from no later one', async () => {
    const { board } = await fridayNight();
    await board.kill();
    writeFileSync(join(board.data, 'state.jsonl'), 'damaged');
    await board.restart();
    await board.restart();
    await visit(board, FRIDAY_NIGHT);
    expect((await visit(board, FRIDAY_NIGHT, 'Europe/London')).status).toMatchObject({
        zone: 'Australia/Perth',
        brightness: 20,
    });
});

test('the first phone’s zone may be GMT+05:30', async () => {
    const board = await newBoard();
    await (await visit(board, FRIDAY_NIGHT, 'GMT+05:30')).do(message('{time}'));
    expect(await textOf(board)).toMatch(/^6:3\d/);
});

test('the user sets the zone and any time, and both outlast a power cut', async () => {
    const { board, phone, shows } = await fridayNight();
    expect(await phone.request({ type: 'setTime', zone: 'Mars/Olympus' })).toMatchObject({ code: 'badMessage' });
    await phone.do({ type: 'setTime', zone: 'Europe/London', time: FRIDAY_NIGHT - 7 * DAY });
    await board.restart();
    await visit(board, FRIDAY_NIGHT - 6 * DAY);
    expect(await shows()).toEqual([expect.stringMatching(/^2:0\d/), 90]);
});

test('a computer that is trusted gives the time with no phone', async () => {
    const { board, phone } = await pairedBoard({ args: ['--trust-clock'] });
    await phone.do(message('{time}'));
    await board.restart();
    expect(await textOf(board)).toMatch(/\d:\d\d/);
});
