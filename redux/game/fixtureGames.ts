/** Games that are started from fixtures. */
import { createSelector } from '@reduxjs/toolkit';

import { dayOfMinute, minuteAt } from '../../core/calendar';
import { DEFAULT_TEAMS, type Game, otherSide, type Side } from '../../core/game/game';
import { usualColour } from '../../core/game/usualColour';
import type { Fixture } from '../../core/library/fixtures/fixture';
import { formatOf, isBegunOnItsDay } from '../../core/library/fixtures/next';
import { teamNamed } from '../../core/library/signs/facts';
import type { Team } from '../../core/library/team';
import { selectIsDemo } from '../board/boardsSlice';
import { selectBoardZone } from '../board/boardTime';
import { fixturesSaved } from '../library/fixturesSlice';
import { selectFormats, selectUsualFormat } from '../library/formatsSlice';
import { selectLibrary } from '../library/librarySlice';
import type { RootState, Thunk } from '../state';

import { resumeGame, startGame } from './gameActions';
import { selectFinishedGames, selectUnfinishedGames } from './selectors';

const selectGamesById = createSelector(
    [selectUnfinishedGames, selectFinishedGames],
    (...lists) => new Map<string, Game>(lists.flat().map((game) => [game.id, game])),
);

/** How the fixture's game stands. One that was deleted, or only tried out before the day, does not count. */
export function selectFixtureGame(state: RootState, fixture: Fixture): 'none' | 'unfinished' | 'finished' {
    const game = fixture.gameId === null ? undefined : selectGamesById(state).get(fixture.gameId);
    if (!game) return 'none';
    const zone = selectBoardZone(state);
    const isOfToday = dayOfMinute(minuteAt(game.createdAt, zone)) >= dayOfMinute(minuteAt(Date.now(), zone));
    if (!isOfToday && !isBegunOnItsDay(fixture, game.createdAt, zone)) return 'none';
    return game.stage === 'final' ? 'finished' : 'unfinished';
}

/** Opens the fixture's game: the one that it has, or a new one with its teams, grade and format. */
export const openFixture =
    (fixture: Fixture): Thunk =>
    (dispatch, getState) => {
        const { gameId, sportKey, grade } = fixture;
        if (gameId !== null && selectFixtureGame(getState(), fixture) !== 'none') return dispatch(resumeGame(gameId));
        const nameOn = (side: Side): string => fixture[side]?.name ?? DEFAULT_TEAMS[`${side}Name`];
        const savedOn = (side: Side): Team | undefined => teamNamed(selectLibrary(getState()), nameOn(side));
        const teamOn = (side: Side): Team =>
            savedOn(side) ?? { name: nameOn(side), colour: usualColour(side, savedOn(otherSide(side))?.colour) };
        const { format, direction } =
            formatOf(fixture, selectFormats(getState())[sportKey]) ?? selectUsualFormat(getState(), sportKey);
        const setup = { format, direction };
        const id = dispatch(startGame(sportKey, { home: teamOn('home'), away: teamOn('away'), grade, setup }));
        // A game in demo mode is never the fixture's own.
        if (!selectIsDemo(getState())) dispatch(fixturesSaved({ ...fixture, gameId: id }));
    };
