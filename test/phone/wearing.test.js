import { startPosing, views } from './arPhone';
import { mascotLayers, viro, waitFor3d } from './viroPhone';
import { onboard, press, screen, settle, wait } from './phone';
import { act } from '@testing-library/react-native';
import { processColor } from 'react-native';
import { Provider } from 'react-redux';
import { fanActions } from '../../src/services/store/fanSlice';

const CROWN = { id: 'a', kind: 'crown', tint: '#123456' };
const HAT = { id: 'b', kind: 'partyHat', tint: '#654321' };
const BALLOON = { id: 'c', kind: 'balloon', tint: '#abcdef' };

async function wear(keepsake, on = true) {
  const { store } = screen.UNSAFE_getByType(Provider).props;
  act(() => void store.dispatch(fanActions.wearingSwitched({ keepsake, on })));
  await settle();
}

const paintedIn = ({ tint }) =>
  views('VRTGeometry').filter(({ props }) =>
    props.materials.some((name) => viro.materials.get(name).diffuseColor === processColor(tint)),
  );
const vertices = () => views('VRTGeometry').map(({ props }) => props.vertices.length);

test('a live 3D mascot puts on, swaps and takes off a keepsake, in new views each time', async () => {
  await onboard();
  await waitFor3d();
  const bare = vertices();

  await wear(CROWN);
  expect(paintedIn(CROWN)).toHaveLength(1);
  const [shadow, ...crowned] = views('VRTGeometry');

  await wear(HAT);
  expect([paintedIn(CROWN).length, paintedIn(HAT).length]).toEqual([0, 1]);
  expect(views('VRTGeometry').filter((view) => crowned.includes(view))).toHaveLength(0);
  expect(views('VRTGeometry').includes(shadow)).toBe(true);

  const uploads = viro.geometryUploads;
  await wait(500);
  expect(viro.geometryUploads).toBe(uploads);

  await wear(HAT, false);
  expect(vertices()).toEqual(bare);
  expect(mascotLayers()).toEqual(['3d']);
});

test('the AR camera poses it with what it wears, at the same size and spot', async () => {
  await startPosing();
  const fit = () =>
    views('VRTViewContainer')
      .filter(({ props }) => props.scale)
      .slice(0, -1)
      .map(({ props }) => [props.position, props.scale]);
  const before = fit();
  await wear(BALLOON);
  await press('Next pose');
  expect(paintedIn(BALLOON)).toHaveLength(1);
  expect(before.length).toBeGreaterThan(0);
  expect(fit()).toEqual(before);
});
