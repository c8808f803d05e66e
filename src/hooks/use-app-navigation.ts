import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';

import type { Routes } from '@/lib/util/screen-params';

export const useAppNavigation = (): NativeStackNavigationProp<Routes> => useNavigation();
