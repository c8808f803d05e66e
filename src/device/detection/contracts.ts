import type { BondedDevice } from '@/lib/cars/cars';
import type { DetectionEvent } from '@/lib/detection/events';
import type { Fix } from '@/lib/records/records';

export interface Watch {
  addresses: string[];
  motion: boolean;
  driving: boolean;
}

export interface DetectorHandlers {
  /** Android: events are waiting in the queue. */
  onEvents: () => Promise<void>;
  /** iOS: background positions. */
  onFixes: (fixes: Fix[], countSteps: (from: number, to: number) => Promise<number>) => Promise<void>;
}

export interface Detector {
  /** Why a mode is missing on this platform. */
  unavailable: { bluetooth?: string; motion?: string };
  register(handlers: DetectorHandlers): void;
  watch(watch: Watch): Promise<void>;
  /** Android's event queue and Bluetooth. */
  signals?: {
    readEvents(): Promise<DetectionEvent[]>;
    removeEvent(id: string): Promise<void>;
    bondedDevices(): Promise<BondedDevice[]>;
    isRadioOff(): Promise<boolean>;
  };
}
