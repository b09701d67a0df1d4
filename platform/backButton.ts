import { BackHandler, Platform } from 'react-native';

/** Gives the system's Back button to `close`, ahead of whatever had it, until the function that comes back is called. */
export function takeBackButton(close: () => void): () => void {
    if (Platform.OS !== 'android') return () => undefined;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
        close();
        return true;
    });
    return () => listener.remove();
}
