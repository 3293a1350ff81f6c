/**
 * The check for a launch with no screen. Its code stays out of any other.
 *
 * @type {(open: import('../launch').Opener) => import('../platform/background/types').Check}
 */
export const checkWhenOpened = (open) => async (signal) => {
  const [opened, { checkInBackground }] = await Promise.all([open(), import('./check')]);
  // Data that can't be opened is left alone. It may open once the phone is unlocked.
  return 'store' in opened ? opened.store.dispatch(checkInBackground(opened.store, signal)) : true;
};
