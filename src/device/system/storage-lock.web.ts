import { SECOND } from '@/constants/time';
import { withinTime } from '@/lib/util/async';

import type { StorageLock, StorageLocks } from './contracts';
import { reportAs } from './report-error';
import { storageKey } from './storage';

// A turn never shows up if the site's data was cleared meanwhile.
const CATCH_UP_MS = SECOND;
// A fixed width, so that full storage takes the next turn.
const TURN_DIGITS = 10;

/**
 * A tab's copy of localStorage can lag behind the lock. So a writer numbers its turn after its writes,
 * both there and in the name of a lock that it keeps, and the next tab waits until the two agree.
 */
function createTurns(lockName: string): { catchUp: () => Promise<void>; announce: () => Promise<void> } {
  const prefix = `${lockName}/`;
  const storedTurn = (): number => Number(localStorage.getItem(lockName));
  let known = 0;
  let release: (() => void) | undefined;

  async function catchUp(): Promise<void> {
    const { held = [] } = await navigator.locks.query();
    const turns = held.map(({ name }) => (name?.startsWith(prefix) ? Number(name.slice(prefix.length)) : 0));
    const latest = Math.max(known, ...turns);
    if (latest > Math.max(known, storedTurn())) {
      const waiting = new AbortController();
      const arrived = new Promise<void>((resolve) =>
        window.addEventListener('storage', () => storedTurn() >= latest && resolve(), waiting),
      );
      await withinTime(arrived, CATCH_UP_MS);
      waiting.abort();
    }
    known = Math.max(latest, storedTurn());
  }

  async function announce(): Promise<void> {
    localStorage.setItem(lockName, String(known + 1).padStart(TURN_DIGITS));
    known++;
    release?.();
    await new Promise<void>((isHeld) => {
      void navigator.locks.request(prefix + known, { mode: 'shared' }, () => {
        isHeld();
        return new Promise<void>((resolve) => (release = resolve));
      });
    });
  }

  return { catchUp, announce };
}

const isSame = (a: Map<string, unknown>, b: Map<string, unknown>): boolean =>
  a.size === b.size && [...a].every(([key, text]) => b.get(key) === text);

/** One lock for all of the app's tabs, so that none reads between another's writes. */
function createStorageLock(names: string[]): StorageLock {
  const lockName = `parked-car-turn/${names[0]}`;
  const turns = createTurns(lockName);
  const isGuarded = (key: string): boolean => names.some((name) => key.startsWith(storageKey(name)));
  const snapshot = (): Map<string, string | null> =>
    new Map(
      Object.keys(localStorage)
        .filter(isGuarded)
        .map((key) => [key, localStorage.getItem(key)]),
    );
  let seen = new Map<string, string | null>();

  return async (job) =>
    await navigator.locks.request(lockName, async () => {
      await turns.catchUp();
      const before = snapshot();
      try {
        return await job(!isSame(before, seen));
      } finally {
        seen = snapshot();
        if (!isSame(before, seen)) await turns.announce().catch(reportAs('tell other tabs of a write'));
      }
    });
}

/** localStorage answers at once, so a long read would hold the page. Timers crawl in a hidden tab. */
function letTapsThrough(): Promise<void> {
  return new Promise((resolve) => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = () => resolve(port1.close());
    port2.postMessage(null);
  });
}

export const storageLocks: StorageLocks = { create: createStorageLock, letTapsThrough };
