import { valibotResolver } from '@hookform/resolvers/valibot';
import { type ReactNode, useLayoutEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import type * as v from 'valibot';

import { dateOfDay } from '../../core/calendar';
import { tidy } from '../../core/fields';
import { SIDES } from '../../core/game/game';
import { boardName, type Fixture, fixtureTitle } from '../../core/library/fixtures/fixture';
import {
    editedFixture,
    type FixtureForm,
    fixtureForm,
    fixtureFormSchema,
    withSameNames,
} from '../../core/library/fixtures/fixtureForm';
import { formatOf } from '../../core/library/fixtures/next';
import { LIMITS } from '../../core/limits';
import { newId } from '../../platform/ids';
import { useAppSelector, useAppStore } from '../../redux/hooks';
import { fixturesDeleted, fixturesSaved, selectFixtures, selectFixturesById } from '../../redux/library/fixturesSlice';
import { selectFormats } from '../../redux/library/formatsSlice';
import { SportChoice } from '../components/Fixtures/SportChoice';
import { Button } from '../components/Kit/Button';
import { Card } from '../components/Kit/Card';
import { Choice } from '../components/Kit/Choice';
import { confirm } from '../components/Kit/confirm';
import { FormField } from '../components/Kit/FormField';
import { Line } from '../components/Kit/Line';
import { Notice } from '../components/Kit/Notice';
import { Screen } from '../components/Kit/Screen';
import { ToggleRow } from '../components/Kit/Toggle';
import { WhenField } from '../components/Kit/WhenField';
import { useBoardTime } from '../hooks/useBoardTime';
import { useLeaveGuard } from '../hooks/useLeaveGuard';
import type { ScreenProps } from '../routes';

/** A club's next fixture is mostly like its last: the same sport, home team and ground. */
function newFixture(date: string, last: Fixture | undefined): Fixture {
    const { sportKey = 'afl', home = null, venue = '', court = '' } = last ?? {};
    return {
        id: newId(),
        sportKey,
        date,
        time: '14:00',
        home,
        away: null,
        grade: '',
        round: '',
        venue,
        court,
        isElsewhere: false,
        formatId: null,
        ref: null,
        gameId: null,
    };
}

export function FixtureEditorScreen({ route, navigation }: ScreenProps<'FixtureEditor'>): ReactNode {
    const { dispatch, getState } = useAppStore();
    const { today } = useBoardTime();
    const [{ opened, isNew, hasSport }] = useState(() => {
        const saved = selectFixturesById(getState())[route.params?.id ?? ''];
        const last = selectFixtures(getState())
            .filter(({ isElsewhere }) => !isElsewhere)
            .at(-1);
        return { opened: saved ?? newFixture(dateOfDay(today), last), isNew: !saved, hasSport: Boolean(saved ?? last) };
    });
    const { control, handleSubmit, setValue, formState } = useForm<
        FixtureForm,
        unknown,
        v.InferOutput<typeof fixtureFormSchema>
    >({
        defaultValues: { ...fixtureForm(opened), sportKey: hasSport ? opened.sportKey : undefined },
        resolver: valibotResolver(fixtureFormSchema),
    });
    const form = useWatch({ control }) as FixtureForm;
    const formats = useAppSelector(selectFormats)[form.sportKey ?? opened.sportKey];
    const leave = useLeaveGuard(formState.isDirty);
    useLayoutEffect(
        () => navigation.setOptions({ title: isNew ? 'New fixture' : 'Edit fixture' }),
        [navigation, isNew],
    );

    const set = (name: 'date' | 'time' | 'sportKey' | 'formatId' | 'isElsewhere') => (value: string | boolean | null) =>
        setValue(name, value, { shouldDirty: true, shouldValidate: formState.isSubmitted });
    const save = handleSubmit((fields) => {
        // Its game may have been started on another phone meanwhile.
        const edited = editedFixture(selectFixturesById(getState())[opened.id] ?? opened, fields);
        dispatch(fixturesSaved(edited, ...withSameNames(opened, edited, selectFixtures(getState()))));
        leave();
    });
    const remove = async (): Promise<void> => {
        if (
            !(await confirm({
                title: `Remove ${fixtureTitle(opened)}?`,
                text: 'Its result, if it has one, is kept.',
                yes: 'Remove',
                danger: true,
            }))
        )
            return;
        dispatch(fixturesDeleted(opened.id));
        leave();
    };

    const { errors } = formState;
    const firstError = Object.values(errors)[0]?.message;
    const bottom = (
        <>
            {firstError && <Notice icon="error-outline" text={firstError} testID="fixture-error" />}
            <Button kind="primary" label="Save" testID="fixture-save" onPress={save} />
        </>
    );
    const byGrade = formatOf({ formatId: null, grade: form.grade }, formats);
    return (
        <Screen bottom={bottom}>
            <Card>
                {SIDES.flatMap((side) => {
                    const listed = tidy(form[side]);
                    const isLong =
                        [...listed].length > LIMITS.teamName ||
                        formState.defaultValues?.[`${side}Name`] ||
                        form[`${side}Name`];
                    return [
                        <FormField
                            key={side}
                            control={control}
                            name={side}
                            label={side === 'home' ? 'Home team' : 'Away team'}
                            autoCapitalize="words"
                            autoCorrect={false}
                            testID={`fixture-${side}`}
                        />,
                        isLong ? (
                            <FormField
                                key={`${side}Name`}
                                control={control}
                                name={`${side}Name`}
                                label="Its name on the board"
                                placeholder={boardName(listed, form.grade)}
                                hint={`Up to ${LIMITS.teamName} characters, for all of this team’s fixtures.`}
                                autoCapitalize="words"
                                autoCorrect={false}
                                testID={`fixture-${side}-name`}
                            />
                        ) : null,
                    ];
                })}
                <Line>
                    <WhenField
                        mode="date"
                        label="Date"
                        value={form.date}
                        error={errors.date?.message}
                        testID="fixture-date"
                        onChange={set('date')}
                    />
                    <WhenField
                        mode="time"
                        label="Starts at"
                        value={form.time}
                        error={errors.time?.message}
                        testID="fixture-time"
                        onChange={set('time')}
                    />
                </Line>
            </Card>
            <Card>
                <SportChoice value={form.sportKey} onChange={set('sportKey')} />
                <FormField control={control} name="grade" label="Grade" placeholder="Under 12" testID="fixture-grade" />
                {formats.length > 1 && (
                    <Choice
                        label="Format"
                        options={[
                            { value: null, label: byGrade ? `By grade: ${byGrade.name}` : 'The usual' },
                            ...formats.map(({ id, name }) => ({ value: id, label: name })),
                        ]}
                        value={formats.some(({ id }) => id === form.formatId) ? form.formatId : null}
                        testID="fixture-format"
                        onChange={set('formatId')}
                    />
                )}
            </Card>
            <Card>
                <FormField control={control} name="venue" label="Venue" testID="fixture-venue" />
                <FormField control={control} name="court" label="Court or ground" testID="fixture-court" />
                <ToggleRow
                    label="At another club’s ground"
                    detail="The board does not welcome or list it"
                    value={form.isElsewhere}
                    testID="fixture-elsewhere"
                    onChange={set('isElsewhere')}
                />
            </Card>
            {!isNew && (
                <Button
                    kind="danger"
                    icon="delete-outline"
                    label="Remove fixture"
                    testID="fixture-delete"
                    onPress={remove}
                />
            )}
        </Screen>
    );
}
