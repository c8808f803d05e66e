import { SECOND } from '@/constants/time';
import { addressResolver } from '@/device/location/address-resolver';
import { isForeground } from '@/device/system/lifecycle';
import { reportAs, reportPrivateError } from '@/device/system/report-error';
import { hasPin } from '@/lib/records/lookup';
import type { PinnedSpot, Spot } from '@/lib/records/records';
import { fillAddress } from '@/lib/spots/spots';
import { coalesce, withinTime } from '@/lib/util/async';
import { change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';

const LOOKUP_MS = 15 * SECOND;
/** Any older spots are on their way to the archive. */
const NEWEST_SPOTS = 200;

const placeKey = ({ id, lat, lng }: Spot): string => `${id} ${lat} ${lng}`;

interface AddressSync {
  /** One lookup at a time, newest first, and only in front: Android refuses otherwise and iOS limits their rate. */
  fillAddresses(): Promise<void>;
  retryAddresses(): Promise<void>;
}

function createAddressSync(): AddressSync {
  const tried = new Set<string>();
  const nextMissing = (): PinnedSpot | undefined =>
    currentData()
      .spots.slice(-NEWEST_SPOTS)
      .filter(hasPin)
      .findLast((spot) => spot.address === null && !tried.has(placeKey(spot)));

  const fillAddresses = coalesce(async (): Promise<void> => {
    for (let spot = nextMissing(); spot && isForeground(); spot = nextMissing()) {
      const asked = spot;
      tried.add(placeKey(asked));
      const answer = await withinTime(
        addressResolver.lookup(asked.lat, asked.lng).then((address) => ({ address })),
        LOOKUP_MS,
      ).catch((error: unknown) => reportPrivateError('look up an address', error));
      // The phone is offline or over its limit of lookups, so the other spots would fail too.
      if (!answer) return;
      const { address } = answer;
      if (address)
        await change((data) => fillAddress(data, asked, address)).catch(reportAs('store an address'));
    }
  });

  function retryAddresses(): Promise<void> {
    tried.clear();
    return fillAddresses();
  }

  return { fillAddresses, retryAddresses };
}

export const { fillAddresses, retryAddresses } = createAddressSync();
