import type { ReactNode } from 'react';

/** On a phone the app is the only writer of its storage. */
export const OneTab = ({ children }: { children: ReactNode }): ReactNode => children;
