import { shallowEqual } from 'react-redux';
import { HOUR } from '../../utils/dates';
import { nextPage } from '../../utils/mascot/diary/page';
import { ROSTER, STORIES } from '../content/partNames';
import { loadPart } from '../content/parts';
import { reportAs } from '../diagnostics/logs';
import { fanActions } from '../store/fanSlice';
import { selectToday } from '../store/selectors';

/** @import {World} from '../../utils/mascot/diary/page' */
/** @import {State, Store, Thunk} from '../store/createStore' */

/** @param {State} state */
function inputsOf(state) {
  const { fan, content, device } = state;
  return [
    device.inForeground,
    Math.floor(device.now / HOUR),
    selectToday(state),
    content.parts[ROSTER],
    content.parts[STORIES],
    fan.profile,
    fan.mascot?.grownWith.length,
    fan.going,
    fan.entries,
    fan.watched,
    fan.tickets,
    fan.storyReads,
    fan.favoriteSongs,
    fan.photos,
    fan.puzzleScores,
  ];
}

/** @type {() => Thunk} */
const writeDiary = () => async (dispatch, getState) => {
  const { diary, storyReads } = getState().fan;
  await dispatch(loadPart(ROSTER));
  // From then on a series is finished among the stories, which are loaded by then.
  if (!diary && storyReads.length > 0) await dispatch(loadPart(STORIES));
  const { fan, content, device } = getState();
  if (!fan.profile || !device.inForeground) return;
  const page = nextPage(fan, {
    now: Date.now(),
    talents: /** @type {Partial<World>} */ (content.parts[ROSTER]?.value ?? {}).talents ?? [],
    stories: /** @type {World['stories']} */ (content.parts[STORIES]?.value ?? []),
    southern: device.locale.southern,
  });
  if (page) dispatch(fanActions.diaryWritten(page));
};

/**
 * Writes the mascot's diary while the fan is here. A background check is no visit.
 *
 * @type {(store: Store) => () => void} Returns its stop.
 */
export function keepDiary(store) {
  /** @type {unknown[]} */
  let inputs = [];
  function look() {
    const state = store.getState();
    const latest = inputsOf(state);
    if (shallowEqual(inputs, latest)) return;
    inputs = latest;
    if (state.fan.profile && state.device.inForeground) {
      store.dispatch(writeDiary()).catch(reportAs('diary.write'));
    }
  }
  look();
  return store.subscribe(look);
}
