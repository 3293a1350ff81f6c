import { mascotLayers, views, waitFor3d } from './viroPhone';
import { screen } from './phone';
import { act, render } from '@testing-library/react-native';
import { Animated } from 'react-native';
import { Provider } from 'react-redux';
import { MascotFigure } from '../../src/components/mascot/MascotFigure';
import { CoveredContext } from '../../src/hooks/useIsCovered';
import { launch } from '../../src/services/launch';
import { platform } from '../../src/services/platform';
import { removeViro } from '../fakes/viro';

let store;
const figure = ({ cracks = 0, covered = false, ...props } = {}) => (
  <Provider store={store}>
    <CoveredContext value={covered}>
      <MascotFigure
        appearance={{ seed: 271828182845904, grownWith: [], cracks }}
        {...{ feeling: 'calm', size: 200, live: true, backdrop: '#ffe3f0', ...props }}
      />
    </CoveredContext>
  </Provider>
);
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const isSnoring = () => !!screen.queryByTestId('mascot-snores', { includeHiddenElements: true });
const RESTING = [
  ['with motion reduced', { still: true }],
  ['while hidden', { live: false }],
  ['while covered', { covered: true }],
];

beforeEach(async () => {
  ({ store } = await launch(platform));
});

describe('flat', () => {
  let timing;
  beforeEach(() => {
    removeViro();
    timing = jest.spyOn(Animated, 'timing');
  });
  afterEach(() => timing.mockRestore());

  it('an egg stirs more often with each crack, on the native driver', async () => {
    const stirs = [];
    render(figure());
    for (const cracks of [0, 1, 2, 3]) {
      screen.rerender(figure({ cracks }));
      timing.mockClear();
      await pass(30_000);
      stirs.push(timing.mock.calls.filter(([, config]) => config.useNativeDriver).length);
    }
    expect(stirs).toEqual([0, 3, 5, 7]);
  });

  it.each(RESTING)('nothing moves %s, though a sleeper keeps its z z', async (_when, props) => {
    const sleeper = { cracks: 3, feeling: 'asleep' };
    render(figure(sleeper));
    await pass(3000);
    const running = timing.mock.calls.map(([progress]) => progress);
    expect(running).toHaveLength(3);
    const stops = running.map((progress) => jest.spyOn(progress, 'stopAnimation'));

    screen.rerender(figure({ ...sleeper, ...props }));
    timing.mockClear();
    await pass(30_000);
    expect(timing).not.toHaveBeenCalled();
    for (const stop of stops) expect(stop).toHaveBeenCalled();
    expect(isSnoring()).toBe(true);
  });
});

describe('in 3D', () => {
  async function furthestLean() {
    let furthest = 0;
    for (let frame = 0; frame < 90; frame++) {
      await pass(50);
      const body = views('VRTViewContainer').find(({ props }) => props.scale);
      furthest = Math.max(furthest, Math.abs(body.props.rotation[2]));
    }
    return furthest;
  }

  it('a cracked egg rocks, unless it is covered', async () => {
    render(figure({ cracks: 3 }));
    await waitFor3d();
    expect(await furthestLean()).toBeGreaterThan(5);
    screen.rerender(figure({ cracks: 3, covered: true }));
    expect(await furthestLean()).toBe(0);
  });

  it('the z z come with sleep and go for a pat, over the same view', async () => {
    render(figure());
    await waitFor3d();
    const [view] = views('VRT3DSceneNavigator');
    const seen = [isSnoring()];
    screen.rerender(figure({ feeling: 'asleep' }));
    seen.push(isSnoring());
    screen.rerender(figure({ feeling: 'asleep', reaction: { kind: 'pat', id: 1 } }));
    seen.push(isSnoring());
    await pass(1000);
    seen.push(isSnoring());

    expect(seen).toEqual([false, true, false, true]);
    expect(mascotLayers()).toEqual(['3d']);
    expect(views('VRT3DSceneNavigator')[0] === view).toBe(true);
  });
});
