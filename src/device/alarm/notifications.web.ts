import type { Notifications } from './contracts';

// A browser has no alarm service. The card inside the app is the alert, and this gives it a sound.
const BEEPS = 6;
const pending = new Map<string, ReturnType<typeof setTimeout>>();

function beep(): void {
  const audio = new AudioContext();
  for (let index = 0; index < BEEPS; index++) {
    const tone = new OscillatorNode(audio, { frequency: index % 2 ? 660 : 880 });
    tone.connect(new GainNode(audio, { gain: 0.3 })).connect(audio.destination);
    tone.start(index * 0.4);
    tone.stop(index * 0.4 + 0.25);
  }
  setTimeout(() => void audio.close(), BEEPS * 500);
}

async function remove(ids: string[]): Promise<void> {
  for (const id of ids) {
    clearTimeout(pending.get(id));
    pending.delete(id);
  }
}

const nothingToDo = (): Promise<void> => Promise.resolve();

export const notifications: Notifications = {
  capacity: Infinity,
  pendingLimit: Infinity,
  hasCountdown: false,
  prepare: nothingToDo,
  async scheduleAlarm({ id, at }) {
    clearTimeout(pending.get(id));
    const ring = (): void => {
      pending.delete(id);
      beep();
    };
    pending.set(id, setTimeout(ring, at - Date.now()));
  },
  showCountdown: nothingToDo,
  show: nothingToDo,
  pendingIds: async () => [...pending.keys()],
  armedAlerts: async () => [],
  shownIds: async () => [],
  remove,
  removePending: remove,
  onEvent: () => undefined,
  openingTap: async () => null,
};
