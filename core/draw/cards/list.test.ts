import { panelOf } from '../../../test/pictures';
import { arrange } from '../picture';

const team = (name, short = name) => ({ name, short, colour: '#0b5cad', crest: null });
const game = (notes) => ({ home: team('North Heidelberg', 'N Heid'), away: team('Eagles'), notes });
const itemsOf = (rows, panel) =>
    arrange(
        { kind: 'card', card: { type: 'list', title: 'Today', rows, startedAt: 0, sheetMs: 5000 } },
        panel,
        0,
    ).items.filter(({ text }) => text);

it.each([
    [
        ['2-173', '240'],
        ['2-173', '240'],
    ],
    [['10:00am', 'Court 2'], ['10:00']],
])('on the smallest board, %j is whole or left out, and the teams are still named', (notes, shown) => {
    const texts = itemsOf([game(notes)], panelOf(32, 16)).map(({ text }) => text);
    expect(texts.filter((text) => /\d/.test(text))).toEqual(shown);
    expect(texts.filter((text) => !/\d/.test(text))).toEqual([
        expect.stringMatching(/^N\w*$/),
        expect.stringMatching(/^E\w*$/),
    ]);
});

it('gives two games the room of four', () => {
    const lineHeight = (count) => itemsOf(Array(count).fill(game(['3', '1'])), panelOf(256, 128)).at(-1).h;
    expect(lineHeight(2)).toBeGreaterThanOrEqual(2 * lineHeight(4));
});
