import type { Sharing } from './contracts';

async function shareText(text: string): Promise<'shared' | 'copied'> {
  if (!navigator.share) {
    await navigator.clipboard.writeText(text);
    return 'copied';
  }
  await navigator.share({ text }).catch((error: Error) => {
    // Closing the sheet is not a failure.
    if (error.name !== 'AbortError') throw error;
  });
  return 'shared';
}

export const sharing: Sharing = { shareText };
