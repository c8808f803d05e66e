import { Share } from 'react-native';

import type { Sharing } from './contracts';

async function shareText(message: string): Promise<'shared' | 'copied'> {
  await Share.share({ message });
  return 'shared';
}

export const sharing: Sharing = { shareText };
