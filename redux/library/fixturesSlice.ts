import { createSelector } from '@reduxjs/toolkit';

import { type Fixture, inOrderOfStart } from '../../core/library/fixtures/fixture';
import {
    type CheckedFixtureForm,
    editedFixture,
    withChangedFields,
    withSameNames,
} from '../../core/library/fixtures/fixtureForm';
import type { ImportPlan, PlannedFixture } from '../../core/library/fixtures/import/plan';
import type { Thunk } from '../state';

import { recordSlice } from './recordSlice';

const slice = recordSlice('fixture');

export const { saved: fixturesSaved, deleted: fixturesDeleted, selectById: selectFixturesById } = slice;

/** In order of start. */
export const selectFixtures = createSelector([slice.selectAll], inOrderOfStart);

/** Saves what an editor made of `opened`. */
export const saveFixture =
    (opened: Fixture, form: CheckedFixtureForm): Thunk =>
    (dispatch, getState) => {
        const latest = selectFixturesById(getState())[opened.id] ?? opened;
        const edited = withChangedFields(opened, editedFixture(opened, form), latest);
        dispatch(fixturesSaved(edited, ...withSameNames(opened, edited, selectFixtures(getState()))));
    };

/** Carries out an import, and gives how many fixtures it touched. */
export const saveImport =
    (
        { fixtures, dropped }: ImportPlan,
        removesDropped: boolean,
    ): Thunk<Record<'added' | 'changed' | 'removed', number>> =>
    (dispatch) => {
        const that = (wanted: PlannedFixture['change']): Fixture[] =>
            fixtures.flatMap(({ fixture, change }) => (change === wanted ? fixture : []));
        const [added, changed, removed] = [
            that('new'),
            that('changed'),
            [...that('off'), ...(removesDropped ? dropped : [])],
        ];
        dispatch(fixturesSaved(...added, ...changed));
        dispatch(fixturesDeleted(...removed.map(({ id }) => id)));
        return { added: added.length, changed: changed.length, removed: removed.length };
    };
