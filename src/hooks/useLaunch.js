import { useCallback, useEffect, useState } from 'react';
import { launch } from '../services/launch';
import { welcomeBack } from '../services/store/fanThunks';
import { usePlatform } from './usePlatform';

/** @import {Launch, Opener} from '../services/launch' */

/**
 * @typedef {object} LaunchProps
 * @property {Launch} [launched] A launch that was made before React started.
 * @property {Opener} [open] One that is shared with the background check.
 */

/** @param {LaunchProps} props */
export function useLaunch({ launched, open }) {
  const platform = usePlatform();
  const [result, setResult] = useState(launched);
  const retry = useCallback(() => void launch(platform, open).then(setResult), [platform, open]);
  useEffect(() => {
    if (!launched) retry();
  }, [launched, retry]);

  // Another tab may restore or reset the data that this one couldn't open.
  const isUnopened = result && 'problem' in result;
  useEffect(
    () => (isUnopened ? platform.tabs.onChange(retry) : undefined),
    [isUnopened, platform, retry],
  );

  async function openRestored() {
    const restored = await launch(platform, open);
    if ('store' in restored) restored.store.dispatch(welcomeBack());
    setResult(restored);
  }

  return { result, retry, openRestored };
}
