import type { BondedDevice } from '@/lib/cars/cars';
import type { DetectionEvent } from '@/lib/detection/events';
import type { Fix } from '@/lib/records/records';

export interface Watch {
  addresses: string[];
  motion: boolean;
  driving: boolean;
}

export interface DetectorHandlers {
  /** Android: the service has started, and runs until this resolves. */
  onEvents: () => Promise<unknown>;
  /** iOS: background positions. */
  onFixes: (fixes: Fix[], countSteps: (from: number, to: number) => Promise<number>) => Promise<void>;
}

export interface Detector {
  /** Why a mode is missing on this platform. */
  unavailable: { bluetooth?: string; motion?: string };
  register(handlers: DetectorHandlers): void;
  watch(watch: Watch): Promise<void>;
  /** Coarse positions behind the lock screen. The iPhone sends them to `onFixes`, and Android has to be polled. */
  walk?: { start(): Promise<void>; stop?(): Promise<void>; poll?(): Promise<Fix> };
  /** Android's event queue and Bluetooth. */
  signals?: {
    readEvents(): Promise<DetectionEvent[]>;
    removeEvent(id: string): Promise<void>;
    bondedDevices(): Promise<BondedDevice[]>;
    isRadioOff(): Promise<boolean>;
  };
}
