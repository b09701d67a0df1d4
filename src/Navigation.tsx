import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { type ComponentType, type ReactNode, useDeferredValue, useState } from 'react';

import { selectActiveBoardId } from '../redux/board/boardsSlice';
import { selectGame, selectIsGameOnBoard } from '../redux/game/selectors';
import { useAppStore } from '../redux/hooks';
import type { RootState } from '../redux/state';

import { withdrawQuestion } from './components/Kit/confirm';
import { ConnectionChip } from './components/Link/ConnectionChip';
import { ClockSiren } from './components/Scoreboard/ClockSiren';
import { PeriodStepper } from './components/Scoreboard/PeriodStepper';
import { lazyScreen, PreloadLazyScreens } from './lazy';
import type { Routes } from './routes';
import { ConnectScreen } from './screens/ConnectScreen';
import { HomeScreen } from './screens/HomeScreen';
import { ScoreboardScreen } from './screens/ScoreboardScreen';
import { SportPickerScreen } from './screens/SportPickerScreen';
import { Stack } from './stack';
import { useTheme } from './theme';

// eslint-disable-next-line @typescript-eslint/no-explicit-any -- each screen types its own route
const SCREENS: Record<keyof Routes, [title: string, component: ComponentType<any>]> = {
    Home: ['LED Scoreboard', HomeScreen],
    Connect: ['Connect', ConnectScreen],
    SportPicker: ['Pick a sport', SportPickerScreen],
    Scoreboard: ['Scoreboard', ScoreboardScreen],
    GameFormat: ['This game’s format', lazyScreen('GameFormatScreen')],
    GameLog: ['Game log', lazyScreen('GameLogScreen')],
    Formats: ['Formats', lazyScreen('FormatsScreen')],
    FormatEditor: ['Format', lazyScreen('FormatEditorScreen')],
    PastGames: ['Past games', lazyScreen('PastGamesScreen')],
    Ads: ['Sponsor ads', lazyScreen('AdsScreen')],
    AdEditor: ['Ad', lazyScreen('AdEditorScreen')],
    ProofOfPlay: ['Proof of play', lazyScreen('ProofOfPlayScreen')],
    SponsorReport: ['Sponsor’s report', lazyScreen('SponsorReportScreen')],
    Sign: ['Sign mode', lazyScreen('SignScreen')],
    ProgramEditor: ['Program', lazyScreen('ProgramEditorScreen')],
    Timetable: ['Timetable', lazyScreen('TimetableScreen')],
    SlotEditor: ['Slot', lazyScreen('SlotEditorScreen')],
    Fixtures: ['Fixtures', lazyScreen('FixturesScreen')],
    FixtureEditor: ['Fixture', lazyScreen('FixtureEditorScreen')],
    Layouts: ['Layouts', lazyScreen('LayoutsScreen')],
    LayoutEditor: ['Layout', lazyScreen('LayoutEditorScreen')],
    Controls: ['Board Controls', lazyScreen('ControlsScreen')],
    Settings: ['Settings', lazyScreen('SettingsScreen')],
    RecentlyDeleted: ['Recently deleted', lazyScreen('RecentlyDeletedScreen')],
};
const NAMES = Object.keys(SCREENS) as (keyof Routes)[];

function firstScreen(state: RootState): 'Connect' | 'Scoreboard' | null {
    if (selectActiveBoardId(state) === null) return 'Connect';
    return selectIsGameOnBoard(state) && selectGame(state)?.stage !== 'final' ? 'Scoreboard' : null;
}

export function Navigation(): ReactNode {
    const theme = useTheme();
    const store = useAppStore();
    const [first] = useState(() => firstScreen(store.getState()));
    // Home lies under the first screen, which does not wait for it.
    const hasHome = useDeferredValue(true, first === null);

    const base = theme.dark ? DarkTheme : DefaultTheme;
    const colors = {
        ...base.colors,
        primary: theme.accent,
        background: theme.ground,
        card: theme.ground,
        text: theme.text,
    };
    return (
        <NavigationContainer
            theme={{ ...base, colors }}
            onStateChange={withdrawQuestion}
            initialState={{ routes: [{ name: 'Home' }, ...(first ? [{ name: first }] : [])] }}
        >
            <Stack.Navigator
                screenOptions={{
                    headerTitleAlign: 'center',
                    headerShadowVisible: false,
                    headerBackButtonDisplayMode: 'minimal',
                    // From iOS 26 a swipe anywhere goes back, which would take a slider's or a canvas's drag.
                    fullScreenGestureEnabled: false,
                    headerTintColor: theme.accent,
                    headerTitleStyle: { color: theme.text, fontWeight: '700' },
                }}
            >
                {NAMES.map((name) => (
                    <Stack.Screen
                        key={name}
                        name={name}
                        component={SCREENS[name][1]}
                        layout={name === 'Home' && !hasHome ? () => <></> : undefined}
                        options={{
                            title: SCREENS[name][0],
                            ...(name === 'Scoreboard' && {
                                headerTitle: () => <PeriodStepper />,
                                headerRight: () => <ConnectionChip compact />,
                                // A thumb that slides off a scoring button must not leave the game. Android has `useBackTwice`.
                                gestureEnabled: false,
                            }),
                        }}
                    />
                ))}
            </Stack.Navigator>
            <ClockSiren />
            <PreloadLazyScreens />
        </NavigationContainer>
    );
}
