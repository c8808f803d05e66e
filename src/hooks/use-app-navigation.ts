import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';

import type { RootStackParamList } from '@/lib/util/screen-params';

export const useAppNavigation = (): NativeStackNavigationProp<RootStackParamList> => useNavigation();
