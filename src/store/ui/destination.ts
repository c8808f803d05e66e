import { create } from 'zustand';

import type { Destination } from '@/lib/util/screen-params';

/** The screen that a tap asked for, until the navigator has opened it. */
export const useDestination = create<{ destination: Destination | null }>(() => ({ destination: null }));
