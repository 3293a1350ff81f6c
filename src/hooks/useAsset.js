import { useCallback, useEffect, useMemo, useState } from 'react';
import { openAssets, peekAtAsset } from '../services/assets';
import { failureOf } from '../services/assets/failure';
import { reportError } from '../services/diagnostics/logs';
import { useRetryOnReconnect } from './useRetryOnReconnect';
import { useAppDispatch, useAppSelector } from './useStore';

/** @typedef {{reference?: string, uri?: string, isFetching?: boolean, failure?: import('../services/assets/failure').Failure}} Outcome */

/**
 * A local copy of a file that the manifest names. It is loading while it has no `uri` and has not
 * `failed`, and it loads by itself when a lost connection returns. At first it `isSought` in the
 * cache, which is too brief to be worth a stand-in. Call `reject` if the copy won't decode.
 *
 * @param {string | undefined} reference Nothing is fetched without one.
 * @param {import('../services/assets/kinds').AssetKind} kind
 * @param {(fraction: number) => void} [onProgress] Must stay the same between renders.
 */
export function useAsset(reference, kind, onProgress) {
  const dispatch = useAppDispatch();
  const contentVersion = useAppSelector(({ content }) => content.head?.contentVersion ?? 0);
  // A restore in another tab closes the last fan's downloads.
  const installSeed = useAppSelector(({ fan }) => fan.profile?.installSeed);
  const [outcome, setOutcome] = useState(/** @type {Outcome} */ ({}));
  const [attempt, setAttempt] = useState(0);

  useEffect(() => {
    if (reference === undefined) return;
    const mounted = new AbortController();
    const { signal } = mounted;
    /** @param {Outcome} next */
    const note = (next) => void (signal.aborted || setOutcome({ reference, ...next }));
    /** @param {string | null} uri */
    const show = (uri) => void (uri && note({ uri }));
    dispatch(openAssets())
      .get(reference, {
        kind,
        contentVersion,
        signal,
        onMiss: () => note({ isFetching: true }),
        onProgress: (fraction) => signal.aborted || onProgress?.(fraction),
        onReplaced: show,
      })
      .then(show, (error) => {
        reportError('asset.load', error);
        note({ failure: failureOf(error) });
      });
    return () => mounted.abort();
  }, [dispatch, reference, kind, contentVersion, installSeed, onProgress, attempt]);

  const retry = useCallback(() => {
    setOutcome({ reference, isFetching: true });
    setAttempt((count) => count + 1);
  }, [reference]);

  const reject = useCallback(() => {
    setOutcome({ reference, failure: 'other' });
    if (reference !== undefined) dispatch(openAssets()).drop(reference);
  }, [dispatch, reference]);

  /** @type {Outcome} */
  const atFirst = useMemo(
    () => ({ uri: reference && dispatch(peekAtAsset(reference)) }),
    [dispatch, reference],
  );
  const { uri, isFetching, failure } = outcome.reference === reference ? outcome : atFirst;
  const isPending = Boolean(isFetching || failure);
  const { needsConnection, willRetry } = useRetryOnReconnect({
    isPending,
    wasInterrupted: failure === 'interrupted',
    retry,
  });
  /** @type {'offline' | 'full' | 'unknown'} */
  const cause = needsConnection ? 'offline' : failure === 'full' ? 'full' : 'unknown';
  const isSought = reference !== undefined && !uri && !isPending;
  return { uri, isSought, failed: Boolean(failure) && !willRetry, cause, retry, reject };
}
