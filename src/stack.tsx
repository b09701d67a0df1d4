/** The stack of screens, under the phone's own header. */
import { createNativeStackNavigator } from '@react-navigation/native-stack';

import type { Routes } from './routes';

export { useHeaderHeight } from '@react-navigation/elements';

export const Stack = createNativeStackNavigator<Routes>();
