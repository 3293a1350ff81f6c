// A phone that can run Viro. A test fails if the app does what Viro's native side would not bear.
import { installViro, removeViro } from '../fakes/viro';
import { screen, settle } from './phone';

jest.mock('react-native/Libraries/ReactNative/requireNativeComponent', () => ({
  __esModule: true,
  default: require('../fakes/viro').requireNativeComponent,
}));

export let viro;
beforeEach(() => {
  // Viro logs a line when it is imported.
  jest.spyOn(console, 'log').mockImplementation(() => {});
  viro = installViro();
});
afterEach(() => {
  removeViro();
  expect(viro.refusals).toEqual([]);
});

export const views = (type) => screen.UNSAFE_root.findAll((node) => node.type === type);

/** Which of the mascot's two drawings are mounted. */
export const mascotLayers = () =>
  ['3d', 'flat'].filter(
    (name) => screen.queryAllByTestId(`mascot-${name}`, { includeHiddenElements: true })[0],
  );

/** About a second, in short steps, since React commits only between them. */
export async function waitFor3d() {
  for (let round = 0; round < 8; round++) await settle();
}
