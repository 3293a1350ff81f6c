import { useEffect, useState } from 'react';
import { usePlatform } from '../../../hooks/usePlatform';
import { feedAddressOf, lookForFeed } from '../../../services/calendarFeed';

/** @typedef {'looking' | Awaited<ReturnType<typeof lookForFeed>>} Status */

/** The address of the agency's calendar, and whether anything is there. */
export function useFeed() {
  const platform = usePlatform();
  const [status, setStatus] = useState(/** @type {Status} */ ('looking'));
  useEffect(() => {
    if (status === 'looking') lookForFeed(platform).then(setStatus);
  }, [platform, status]);
  return { address: feedAddressOf(platform), status, retry: () => setStatus('looking') };
}
