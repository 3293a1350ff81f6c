import { reportAs } from '../diagnostics/logs';
import { deviceActions } from '../store/deviceSlice';
import { writeRecord } from './record';

/** @type {(isOn: boolean) => import('../store/createStore').Thunk<Promise<boolean>>} False if it could not be written. */
export const switchBackgroundChecks =
  (isOn) =>
  (dispatch, _getState, { platform }) =>
    writeRecord(platform, 'isOn', isOn).then(
      () => {
        dispatch(deviceActions.backgroundChanged({ isOn }));
        return true;
      },
      reportAs('background.switch', false),
    );
