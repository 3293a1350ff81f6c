// Viro's fake checks every commit, in every test that uses it. These go wherever a Viro view lives.
import { mascotLayers, viro, views, waitFor3d } from './viroPhone';
import { cameraIsOn, findFloor, openCamera, startPosing, drag } from './arPhone';
import {
  HOUR,
  alarmTheDeadline,
  button,
  launch,
  leaveAndReturn,
  network,
  onboard,
  press,
  screen,
  settle,
  storage,
  type,
  wait,
} from './phone';
import { act, fireEvent, render } from '@testing-library/react-native';
import { createElement } from 'react';
import { View } from 'react-native';
import { Provider } from 'react-redux';
import { refreshContent } from '../../src/services/content/refresh';
import { START, sampleManifest } from '../support/sampleManifest.mjs';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function reach3d() {
  await waitFor3d();
  expect(mascotLayers()).toContain('3d');
  expect(viro.camera).not.toBeNull();
}

/** Down and then up at a spot, which shows the pressed look and raises the tap shield. */
async function holdAndRelease(name) {
  const event = {
    persist() {},
    currentTarget: { measure() {} },
    nativeEvent: { pageX: 100, pageY: 100 },
  };
  fireEvent(button(name), 'responderGrant', event);
  await settle();
  fireEvent(button(name), 'responderRelease', event);
  await wait(400);
}

describe('nothing detaches a living Viro view', () => {
  test('in onboarding', async () => {
    await launch();
    await press('Momo');
    await press('Next');
    await reach3d();
    await press('Next');
    type('Mascot name', 'Mochi');
    await press('Next');
    await press('Back');
    await press('Next');
    await press('Allow');
    await reach3d();
  });

  test('on Home and in the Mascot Room, through presses, reactions and navigation', async () => {
    await onboard();
    await reach3d();
    await holdAndRelease(/^Give Mochi a pat/);
    see(/\+\d XP/);
    await holdAndRelease(/^Mascot/);
    await reach3d();
    for (const name of ['Pat', 'Feed', 'Feed', 'Back']) await holdAndRelease(name);
    await reach3d();
    await leaveAndReturn();
    await reach3d();
  });

  test('under the growth dialog', async () => {
    await onboard();
    await press(/^Mascot/);
    for (let meal = 1; meal <= 20; meal++) {
      await leaveAndReturn(START + meal * 24 * HOUR);
      if (meal === 20) await reach3d();
      await press('Feed');
    }
    see('Mochi hatched!');
    await press('Hooray!');
    expect(mascotLayers()).toEqual(['3d']);
  });

  test('as notices come and go around Home', async () => {
    await onboard();
    await alarmTheDeadline();
    const { talents } = sampleManifest();
    const others = talents.filter(({ name }) => name !== 'Momo');
    network.publish(sampleManifest({ contentVersion: 2, talents: others }));
    await reach3d();
    const [navigator] = views('VRT3DSceneNavigator');
    await act(() => screen.UNSAFE_getByType(Provider).props.store.dispatch(refreshContent()));
    await settle();
    see(/no longer on the agency’s list/);

    storage.failWrites();
    await press(/^Give Mochi a pat/);
    storage.failWrites(false);
    await press('Retry');

    jest.setSystemTime(Date.parse('2027-03-10T01:59:30Z'));
    await wait(60_000);
    see('1 alarm due');
    expect(views('VRT3DSceneNavigator')[0] === navigator).toBe(true);
  });

  test('in the AR camera', async () => {
    await startPosing();
    await holdAndRelease(/^Adjust/);
    await drag(40, 20);
    await press(/^Talent/);
    await press(/^Mascot/);
    await holdAndRelease('Take photo');
    await press('Retake');
    await findFloor();
    await press('Back');
    await reach3d();
    await openCamera();
    expect([cameraIsOn(), views('VRT3DSceneNavigator')]).toEqual([true, []]);
  });
});

describe('the check itself', () => {
  const tree = ({ siblingFirst, ...props }) => {
    const wrapper = (
      <View key="wrapper" testID="wrapper" {...props}>
        {createElement('VRT3DSceneNavigator')}
      </View>
    );
    const sibling = <View key="sibling" testID="sibling" />;
    return <View>{siblingFirst ? [sibling, wrapper] : [wrapper, sibling]}</View>;
  };

  function complaintsOf(before, after) {
    render(tree(before));
    screen.rerender(tree(after));
    return viro.refusals.splice(0).join();
  }

  const KEPT = { collapsable: false };
  const FADED = { style: { opacity: 0.01 } };

  test.each([
    ['opacity', FADED, {}, 'wrapper, around a living VRT3DSceneNavigator, went from stacking'],
    ['a transform', {}, { style: { transform: [{ scale: 0.9 }] } }, 'to stacking'],
    ['aria-hidden', {}, { 'aria-hidden': true }, 'to stacking'],
    ['pointerEvents', {}, { style: { pointerEvents: 'none' } }, 'to stacking'],
    ['a responder', {}, { onResponderGrant() {} }, 'to stacking'],
    ['display', KEPT, { ...KEPT, style: { display: 'none' } }, 'can detach it'],
    ['clipping', KEPT, { ...KEPT, removeClippedSubviews: true }, 'can detach it'],
    ['order', {}, { siblingFirst: true }, 'changed places'],
    ['zIndex', KEPT, { ...KEPT, style: { zIndex: 1 } }, 'changed places'],
  ])('finds a change of %s', (_name, before, after, complaint) => {
    expect(complaintsOf(before, after)).toContain(complaint);
  });

  test('lets a view fade if it is never flattened', () => {
    expect(complaintsOf({ ...KEPT, ...FADED }, KEPT)).toBe('');
  });
});
