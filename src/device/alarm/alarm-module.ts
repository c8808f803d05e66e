import { requireNativeModule } from 'expo';

import type { SystemAlarm, SystemAlarmAccess } from '@/lib/alarm/system-alarms';

import { withTimeLimit } from './time-limit';

/** The Kotlin functions of modules/parking-alarm. */
interface AndroidAlarm {
  createAlarmChannel(id: string, name: string): Promise<void>;
  readAlarmLimits(): Promise<{ restricted: boolean; volumeOff: boolean; doNotDisturb: boolean }>;
  setBackstop(json: string): Promise<void>;
  canRing(channelId: string): Promise<boolean>;
}

interface AlarmRequest extends SystemAlarm {
  silenceLabel: string;
  sound: string;
  color: string;
}

/** Its Swift functions. */
interface IosAlarm {
  readAlarmAccess(): Promise<SystemAlarmAccess>;
  requestAlarmAccess(): Promise<SystemAlarmAccess>;
  listAlarms(): Promise<string[]>;
  scheduleAlarm(request: AlarmRequest): Promise<void>;
  cancelAlarm(id: string): Promise<void>;
  isTimeSensitiveOff(): Promise<boolean>;
  keepRunning(seconds: number): Promise<void>;
}

const parkingAlarm = (): AndroidAlarm & IosAlarm => requireNativeModule('ParkingAlarm');

export const androidAlarm = (): AndroidAlarm => withTimeLimit(parkingAlarm());
export const iosAlarm = (): IosAlarm => withTimeLimit(parkingAlarm());

/** It waits for the driver, so it has no time limit. */
export const promptForAlarmKit = (): Promise<SystemAlarmAccess> => parkingAlarm().requestAlarmAccess();
