import { sharing } from '@/device/system/share';
import type { Spot } from '@/lib/records/records';
import { shareText } from '@/lib/spots/share-text';
import { currentData } from '@/store/persistence/state';

import { showToast } from './toast';

export async function shareSpot(spot: Spot): Promise<void> {
  if ((await sharing.shareText(shareText(currentData(), spot, Date.now()))) === 'shared') return;
  showToast({
    tone: 'success',
    title: 'Copied to the clipboard',
    detail: 'This browser has no share sheet. Paste it into any message.',
  });
}
