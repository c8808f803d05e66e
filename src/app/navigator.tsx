import { NavigationContainer, StackActions, useNavigationContainerRef } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useState, type ReactElement } from 'react';

import { CarSettingsPage, CarsPage } from '@/features/cars';
import { FirstRunPage } from '@/features/first-run';
import { NavigatePage } from '@/features/guidance';
import { HistoryPage } from '@/features/history';
import { MainMapPage, PlaceOnMapPage, SpotDetailPage } from '@/features/parking';
import { CameraPage, PhotoPage } from '@/features/photos';
import { SettingsPage } from '@/features/settings';
import { usePalette } from '@/hooks/ui/use-palette';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { useData } from '@/store/persistence/state';
import { declineQuestion } from '@/store/ui/confirm';
import { useDestination } from '@/store/ui/destination';
import { dismissErrorToast } from '@/store/ui/toast';

import { navigationTheme } from './themes';

const Stack = createNativeStackNavigator<RootStackParamList>();
// From iOS 26 a swipe anywhere goes back, which would make a drag of the map leave the screen.
const SCREEN_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };
const TITLE = { formatter: (): string => 'Parked Car Locator' };

export function Navigator(): ReactElement {
  const palette = usePalette();
  const navigation = useNavigationContainerRef<RootStackParamList>();
  const hasCar = useData((data) => data.cars.length > 0);
  const destination = useDestination((state) => state.destination);
  const [isReady, setIsReady] = useState(false);

  useEffect(() => {
    if (!isReady || !destination) return;
    useDestination.setState({ destination: null });
    declineQuestion();
    const { name, params } = navigation.getCurrentRoute() ?? {};
    const isThere =
      name === destination.name && JSON.stringify(params) === JSON.stringify(destination.params);
    if (!hasCar || isThere) return;
    const isHome = destination.name === 'MainMap';
    navigation.dispatch(
      isHome ? StackActions.popToTop() : StackActions.push(destination.name, destination.params),
    );
  }, [destination, hasCar, isReady, navigation]);

  return (
    <NavigationContainer
      ref={navigation}
      theme={navigationTheme(palette)}
      documentTitle={TITLE}
      onReady={() => setIsReady(true)}
      onStateChange={dismissErrorToast}
    >
      <Stack.Navigator screenOptions={SCREEN_OPTIONS}>
        {hasCar ? (
          <>
            <Stack.Screen name="MainMap" getComponent={() => MainMapPage} />
            <Stack.Screen name="PlaceOnMap" getComponent={() => PlaceOnMapPage} />
            <Stack.Screen name="SpotDetail" getComponent={() => SpotDetailPage} />
            <Stack.Screen name="Camera" getComponent={() => CameraPage} />
            <Stack.Screen name="Photo" getComponent={() => PhotoPage} />
            <Stack.Screen name="Navigate" getComponent={() => NavigatePage} />
            <Stack.Screen name="History" getComponent={() => HistoryPage} />
            <Stack.Screen name="Cars" getComponent={() => CarsPage} />
            <Stack.Screen name="CarSettings" getComponent={() => CarSettingsPage} />
            <Stack.Screen name="Settings" getComponent={() => SettingsPage} />
          </>
        ) : (
          <Stack.Screen name="FirstRun" getComponent={() => FirstRunPage} />
        )}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
