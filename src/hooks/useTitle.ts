import { useNavigation } from '@react-navigation/native';
import { useLayoutEffect } from 'react';

/** Sets the title in the screen's header. */
export function useTitle(title: string): void {
    const routes = useNavigation();
    useLayoutEffect(() => routes.setOptions({ title }), [routes, title]);
}
