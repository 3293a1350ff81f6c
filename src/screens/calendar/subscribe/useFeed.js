import { useEffect, useState } from 'react';
import { usePlatform } from '../../../hooks/usePlatform';
import { lookForFeed } from '../../../services/calendarFeed';

/** @type {import('../../../services/calendarFeed').Feed | {status: 'looking'}} */
const LOOKING = { status: 'looking' };

/** The agency's calendar, and what looks for it again. */
export function useFeed() {
  const platform = usePlatform();
  const [feed, setFeed] = useState(LOOKING);
  useEffect(() => {
    if (feed === LOOKING) lookForFeed(platform).then(setFeed);
  }, [platform, feed]);
  return { feed, retry: () => setFeed(LOOKING) };
}
