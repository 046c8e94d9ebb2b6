import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';

import type { DrugsRoutes, RootRoutes, SignInRoutes } from './routes';

type AppNavigation = NativeStackNavigationProp<RootRoutes & DrugsRoutes & SignInRoutes>;

/** Stack actions bubble up to the navigator that has the route, so `push` works inside a tab. */
export const useAppNavigation = (): AppNavigation => useNavigation<AppNavigation>();
