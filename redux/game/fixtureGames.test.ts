import { fixture } from '../../test/fixtureLists';
import { Phone } from '../../test/phone';
import { selectFormats } from '../library/formatsSlice';
import { recordsSaved } from '../library/librarySlice';

import { openFixture } from './fixtureGames';

let phone;
beforeEach(async () => {
    phone = await (await Phone.open()).useDemo();
    const [standard] = selectFormats(phone.state).netball;
    const named = (id, name, periodSeconds) => ({
        ...standard,
        id,
        name,
        format: { ...standard.format, periodSeconds },
    });
    phone.dispatch(recordsSaved('format', [named('u12', 'Under 12', 600), named('gala', 'Gala', 300)]));
    phone.dispatch(
        recordsSaved('team', [
            { name: 'Hawks', colour: '#c62f3b', short: 'HWK', crest: 'hawk' },
            { name: 'Owls', colour: '#1c7a3d' },
            { name: 'Magpies', colour: '#75142d' },
        ]),
    );
});
afterEach(() => phone.close());

const gameOf = (away, more = {}) => {
    phone.dispatch(openFixture(fixture('2027-03-06 10:00', 'HAWKS', away, more)));
    return phone.game;
};

test.each([
    ['a saved team', 'Owls', '#1c7a3d'],
    ['a new team', 'Eagles', '#0b5cad'],
    ['a saved team in a like colour', 'Magpies', '#ffffff'],
])('a fixture against %s gives its game the colours and the crest', (_, away, awayColour) => {
    const home = { homeName: 'Hawks', homeColour: '#c62f3b', homeShort: 'HWK', homeCrest: 'hawk' };
    expect(gameOf(away)).toMatchObject({ ...home, awayName: away, awayColour });
});

test.each([
    [{ grade: 'U12 Girls' }, 600],
    [{ grade: 'U12 Girls', formatId: 'gala' }, 300],
    [{ grade: 'U12 Girls', formatId: 'deleted' }, 600],
    [{ grade: 'Open' }, 900],
])('a fixture with %j plays periods of %i s', (more, seconds) => {
    expect(gameOf('Owls', more)).toMatchObject({
        grade: more.grade,
        timerMs: seconds * 1000,
        format: { periodSeconds: seconds },
    });
});
