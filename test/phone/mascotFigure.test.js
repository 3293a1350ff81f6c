import { mascotLayers, views, viro, waitFor3d } from './viroPhone';
import { screen, settle, wait } from './phone';
import { act, render } from '@testing-library/react-native';
import { NativeModules, processColor } from 'react-native';
import { Provider } from 'react-redux';
import { MascotFigure } from '../../src/components/mascot/MascotFigure';
import { readLogs } from '../../src/services/diagnostics/logs';
import { launch } from '../../src/services/launch';
import { platform } from '../../src/services/platform';
import { removeViro } from '../fakes/viro';

const MASCOT = {
  feeling: 'calm',
  size: 240,
  live: true,
  backdrop: '#ffe3f0',
};
let store;
const figure = ({ grownWith = [], ...props } = {}) => (
  <Provider store={store}>
    <MascotFigure appearance={{ seed: 271828182845904, grownWith }} {...MASCOT} {...props} />
  </Provider>
);
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

const drawing = () =>
  views('RNSVGPath')
    .map(({ props }) => props.d)
    .join();
const shownParts = () =>
  views('VRTViewContainer')
    .map(({ props }) => props.visible)
    .join();
const posture = () =>
  JSON.stringify(views('VRTViewContainer').map(({ props }) => [props.scale, props.rotation]));

async function renderIn3d(props) {
  render(figure(props));
  await waitFor3d();
}

beforeEach(async () => {
  ({ store } = await launch(platform));
});

describe('without Viro', () => {
  beforeEach(removeViro);

  it('stays flat, hidden from screen readers, and reports nothing', async () => {
    const error = jest.spyOn(console, 'error');
    render(figure());
    await pass(5000);

    expect(mascotLayers()).toEqual(['flat']);
    expect(screen.queryByTestId('mascot-flat')).toBeNull();
    expect(error).not.toHaveBeenCalled();
  });

  it('looks different for each feeling', () => {
    const drawings = ['happy', 'calm', 'hungry', 'glum'].map((feeling) => {
      render(figure({ feeling }));
      return drawing();
    });
    expect(new Set(drawings).size).toBe(4);
  });

  it('plays each reaction once', async () => {
    render(figure());
    const atRest = drawing();
    screen.rerender(figure({ reaction: { kind: 'pat', id: 1 } }));
    expect(drawing()).not.toBe(atRest);

    await pass(1000);
    screen.rerender(figure({ reaction: { kind: 'pat', id: 1 } }));
    expect(drawing()).toBe(atRest);

    screen.rerender(figure({ reaction: { kind: 'pat', id: 2 } }));
    expect(drawing()).not.toBe(atRest);
  });

  it('plays a reaction that it mounts with', async () => {
    render(figure({ reaction: { kind: 'grow', id: 0 } }));
    const celebrating = drawing();
    await pass(2000);
    expect(drawing()).not.toBe(celebrating);
  });
});

describe('with Viro', () => {
  it('is flat until the 3D view has drawn through its own camera', async () => {
    render(figure());
    const seen = new Set();
    for (let step = 0; step < 120; step++) {
      seen.add(`${mascotLayers().join(' and ')}, ${viro.camera?.projection ?? 'no'} camera`);
      await pass(10);
    }
    expect([...seen]).toEqual([
      'flat, no camera',
      '3d and flat, no camera',
      '3d and flat, orthographic camera',
      '3d, orthographic camera',
    ]);
  });

  it('is flat until the 3D view has faded in', async () => {
    render(figure());
    while (mascotLayers().includes('flat')) await pass(10);
    expect(Date.now()).toBeGreaterThanOrEqual(viro.brightAt);
  });

  it('stays flat if the renderer never draws', async () => {
    viro.drawsFrames = false;
    await renderIn3d();
    await wait(60_000);
    expect(mascotLayers()).toContain('flat');
  });

  it('grows through every stage in 3D', async () => {
    await renderIn3d();
    const vertexCounts = [];
    for (const stage of [0, 1, 2, 3]) {
      screen.rerender(figure({ grownWith: ['night', 'play', 'reader'].slice(0, stage) }));
      await settle();
      vertexCounts.push(views('VRTGeometry').flatMap(({ props }) => props.vertices).length);
    }
    expect(new Set(vertexCounts).size).toBe(4);
    expect(mascotLayers()).toEqual(['3d']);
  });

  it('paints the backdrop, and follows a change of colour', async () => {
    await renderIn3d();
    screen.rerender(figure({ backdrop: '#123456' }));
    await settle();
    const [name] = views('VRTQuad')[0].props.materials;
    expect(viro.materials.get(name).diffuseColor).toBe(processColor('#123456'));
  });

  it('breathes and reacts without sending its geometry again', async () => {
    await renderIn3d();
    const [uploads, before, face] = [viro.geometryUploads, posture(), shownParts()];
    await pass(500);
    expect(posture()).not.toBe(before);

    screen.rerender(figure({ grownWith: [], reaction: { kind: 'pat', id: 1 } }));
    expect(shownParts()).not.toBe(face);
    expect(viro.geometryUploads).toBe(uploads);
  });

  it('changes only its expression when still', async () => {
    await renderIn3d({ still: true });
    const [before, face] = [posture(), shownParts()];
    screen.rerender(figure({ still: true, reaction: { kind: 'pat', id: 1 } }));
    await pass(300);

    expect(posture()).toBe(before);
    expect(shownParts()).not.toBe(face);
  });

  it('runs nothing while not live, and comes back after the materials were cleared', async () => {
    await renderIn3d();
    screen.rerender(figure({ live: false }));
    await pass(5000);
    expect(mascotLayers()).toEqual(['flat']);
    expect(jest.getTimerCount()).toBe(0);

    viro.materials.clear();
    screen.rerender(figure());
    await waitFor3d();
    expect(mascotLayers()).toEqual(['3d']);
  });

  it('goes back to flat when Viro throws, and logs why', async () => {
    jest.spyOn(console, 'error').mockImplementationOnce(() => {});
    await renderIn3d();
    const broken = jest
      .spyOn(NativeModules.VRTMaterialManager, 'setJSMaterials')
      .mockImplementation(() => {
        throw new Error('No GL context');
      });
    screen.rerender(figure({ grownWith: ['play'] }));
    await settle();
    broken.mockRestore();

    expect(mascotLayers()).toEqual(['flat']);
    expect((await readLogs()).errors).toMatchObject([
      { doing: 'mascot3d.draw', causes: [{ message: 'No GL context' }] },
    ]);
  });
});
