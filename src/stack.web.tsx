/** In a browser the native stack draws a plain header too, but loads all of Animated and the lists to do it. */
import {
    createNavigatorFactory,
    type ParamListBase,
    type StackActionHelpers,
    type StackNavigationState,
    StackRouter,
    type StackRouterOptions,
    useNavigationBuilder,
} from '@react-navigation/native';
import type {
    NativeStackNavigationEventMap,
    NativeStackNavigationOptions,
    NativeStackNavigatorProps,
} from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { BackButton } from './components/Kit/BackButton';
import { Label } from './components/Kit/Label';
import type * as Phone from './stack';
import { SPACE } from './theme';

const HEADER = 52;

export const useHeaderHeight: typeof Phone.useHeaderHeight = () => HEADER + useSafeAreaInsets().top;

function Header({ options, onBack }: { options: NativeStackNavigationOptions; onBack?(): void }): ReactNode {
    const { top, left, right } = useSafeAreaInsets();
    const { title = '', headerTitle, headerRight } = options;
    return (
        <View style={[styles.header, { marginTop: top, marginLeft: left, marginRight: right }]}>
            <View style={styles.side}>{onBack && <BackButton onPress={onBack} />}</View>
            {typeof headerTitle === 'function' ? (
                headerTitle({ children: title })
            ) : (
                <Label role="heading" aria-level={1} numberOfLines={1} style={styles.title}>
                    {title}
                </Label>
            )}
            <View style={[styles.side, styles.end]}>{headerRight?.({})}</View>
        </View>
    );
}

function WebStack(props: NativeStackNavigatorProps): ReactNode {
    const { state, descriptors, NavigationContent } = useNavigationBuilder<
        StackNavigationState<ParamListBase>,
        StackRouterOptions,
        StackActionHelpers<ParamListBase>,
        NativeStackNavigationOptions,
        NativeStackNavigationEventMap
    >(StackRouter, props);
    return (
        <NavigationContent>
            {state.routes.map(({ key }, index) => {
                const { options, navigation, render } = descriptors[key]!;
                return (
                    <View key={key} style={[styles.fill, index !== state.index && { display: 'none' }]}>
                        <Header options={options} onBack={index > 0 ? navigation.goBack : undefined} />
                        {render()}
                    </View>
                );
            })}
        </NavigationContent>
    );
}

export const Stack: typeof Phone.Stack = createNavigatorFactory(WebStack)();

const styles = StyleSheet.create({
    fill: { flex: 1 },
    header: { height: HEADER, flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
    side: { flexGrow: 1, flexBasis: 0, minWidth: 'auto', flexDirection: 'row' },
    end: { justifyContent: 'flex-end' },
    title: { fontSize: 18, fontWeight: '700', flexShrink: 1 },
});
