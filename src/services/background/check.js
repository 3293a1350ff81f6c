// One check while the app is away. It is not a visit, so it leaves the mascot alone.
import { AppState } from 'react-native';
import { isCheckDue } from '../../utils/background/interval';
import { keysOf, untold } from '../../utils/background/news';
import { newsNotification } from '../../utils/background/newsText';
import { reconcileNow } from '../alarms/reconciler';
import { refreshContent } from '../content/refresh';
import { chooseAndLoad } from '../locale/follow';
import { deviceActions } from '../store/deviceSlice';
import { selectAlarms, selectCanRing, selectLocale } from '../store/selectors';
import { readIsOn, readRecord, writeRecord } from './record';
import { selectNeedsChecks, selectNews } from './selectors';

/** @import {Store, Thunk} from '../store/createStore' */

/** @type {(signal: AbortSignal) => Thunk} A fan who opens the app meanwhile takes the download over. */
const sync = (signal) => async (dispatch, getState) => {
  const controller = new AbortController();
  const stop = () => getState().device.inForeground || controller.abort();
  if (signal.aborted) stop();
  signal.addEventListener('abort', stop);
  await dispatch(refreshContent({ signal: controller.signal }));
};

/** @type {(known: string[]) => Thunk} Notes the news only once it is shown, so a kill loses none. */
const tell =
  (known) =>
  async (_dispatch, getState, { platform }) => {
    const state = getState();
    const { fan, device } = state;
    const all = selectNews(state);
    const news = untold(all, known);
    if (news.length === 0 || device.inForeground) return;
    if (selectCanRing(state)) {
      const rings = { alarms: selectAlarms(state), tickets: fan.tickets };
      await platform.notifications.show(
        newsNotification(selectLocale(state), news, rings, device.now),
      );
    }
    await writeRecord(platform, 'known', keysOf(all));
  };

/** @type {(store: Store, signal: AbortSignal) => Thunk<Promise<boolean>>} Gives whether another is wanted. */
export const checkInBackground =
  (store, signal) =>
  async (dispatch, getState, { platform, saver }) => {
    if (AppState.currentState === 'background') dispatch(deviceActions.appLeft());
    const isOpen = () => getState().device.inForeground;
    // The open app checks by itself, and starts and stops the task.
    if (isOpen()) return true;
    if (!getState().fan.profile || !(await readIsOn(platform))) return isOpen();
    const [at, lastRun] = [Date.now(), await readRecord(platform, 'lastRun')];
    if (!isCheckDue(lastRun?.at, at)) return true;

    const before = keysOf(selectNews(getState()));
    dispatch(deviceActions.localeChosen(await chooseAndLoad(getState().fan, platform)));
    dispatch(deviceActions.clockRead(Date.now()));
    // Alarms are topped up at once, in case the download uses all the time.
    await Promise.all([reconcileNow(store, platform.notifications), dispatch(sync(signal))]);
    dispatch(deviceActions.clockRead(Date.now()));
    await reconcileNow(store, platform.notifications);
    await saver.save();

    const { fan, content, device } = getState();
    if (!fan.profile) return isOpen();
    // News that wasn't saved would be found again by the next launch, and told twice.
    if (!device.saveFailure) await dispatch(tell((await readRecord(platform, 'known')) ?? before));
    const { lastCheck } = content;
    const hasSynced = lastCheck !== null && lastCheck.at >= at && !lastCheck.failure;
    const hasFailed = !hasSynced || device.saveFailure !== null || device.alarmHealth.failed;
    await writeRecord(platform, 'lastRun', { at, hasFailed });
    dispatch(deviceActions.backgroundChanged({ lastRun: { at, hasFailed } }));
    return hasFailed || isOpen() || selectNeedsChecks(getState());
  };
