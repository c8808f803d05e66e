import type { Backstop } from './contracts';

export const backstop: Backstop | null = null;
