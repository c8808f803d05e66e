import * as Location from 'expo-location';
import { Pedometer } from 'expo-sensors';
import { PermissionsAndroid, Platform } from 'react-native';

import { alarmAccess } from '@/device/alarm/alarm-access';
import { isPrecise } from '@/device/location/location-precision';
import type { DetectionPermission } from '@/lib/detection/events';

interface Permission {
  has: () => Promise<boolean>;
  request: () => Promise<boolean>;
}

const BLUETOOTH_CONNECT = 'android.permission.BLUETOOTH_CONNECT';
// Before Android 12 the Bluetooth permission is granted at install.
const asksForBluetooth = (): boolean => Platform.OS === 'android' && Platform.Version >= 31;

export const DETECTION_ACCESS: Record<DetectionPermission, Permission> = {
  location: {
    has: async () =>
      isPrecise(await Location.getForegroundPermissionsAsync()) &&
      (await Location.getBackgroundPermissionsAsync()).granted,
    request: async () =>
      isPrecise(await Location.requestForegroundPermissionsAsync()) &&
      (await Location.requestBackgroundPermissionsAsync()).granted,
  },
  notifications: { has: alarmAccess.hasNotifications, request: alarmAccess.requestNotifications },
  bluetooth: {
    has: async () => !asksForBluetooth() || PermissionsAndroid.check(BLUETOOTH_CONNECT),
    request: async () =>
      !asksForBluetooth() || (await PermissionsAndroid.request(BLUETOOTH_CONNECT)) === 'granted',
  },
  activity: {
    has: async () => (await Pedometer.getPermissionsAsync()).granted,
    request: async () => (await Pedometer.requestPermissionsAsync()).granted,
  },
};
