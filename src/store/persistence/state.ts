import { create } from 'zustand';

import { NO_MARKS, type Marks } from '@/lib/records/deletion';
import { EMPTY_DATA, type AppData, type Spot } from '@/lib/records/records';

interface StoreState {
  /** What storage holds. It changes only after a write has succeeded. */
  data: AppData;
  /** Deletions that have happened, but whose records may still be in storage. */
  marks: Marks;
  loaded: boolean;
  loadProblem: string | null;
  /** Null until something needs the archive. */
  archived: Spot[] | null;
  unreadablePages: number;
  damagedCopies: number;
}

export const useStore = create<StoreState>(() => ({
  data: EMPTY_DATA,
  marks: NO_MARKS,
  loaded: false,
  loadProblem: null,
  archived: null,
  unreadablePages: 0,
  damagedCopies: 0,
}));

export const currentData = (): AppData => useStore.getState().data;

export function useData<T>(select: (data: AppData) => T): T {
  return useStore((state) => select(state.data));
}

export function onDataChange(listener: (after: AppData, before: AppData) => void): void {
  useStore.subscribe((state, previous) => {
    if (previous.loaded && state.data !== previous.data) listener(state.data, previous.data);
  });
}
