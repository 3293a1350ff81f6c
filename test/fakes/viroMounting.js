// What Fabric does with each of React's commits, as far as Viro cares. It mounts a view some time
// after the commit, and it detaches one that it has to move. Android's Viro frees its renderer on
// detach, and crashes if it is attached again. Import this before any renderer.
import { viewTraits } from './viewTraits';

export const MOUNT_MS = 16;
const HOST_COMPONENT = 5;

const fresh = () => ({
  views: new Map(),
  places: new Map(),
  lastTag: 0,
  navigators: [],
  /** Navigators that React has dropped, and Fabric will take down in its next frame. */
  closing: new Set(),
});
const state = fresh();
let complain;
let hearsCommits = false;

/** The host views under a fiber. Each `node` is the same object for as long as its view lives. */
function hostsUnder(fiber, parent) {
  const hosts = [];
  for (let child = fiber.child; child; child = child.sibling) {
    if (child.tag !== HOST_COMPONENT) {
      hosts.push(...hostsUnder(child, parent));
      continue;
    }
    const host = { node: child.stateNode, type: child.type, props: child.memoizedProps, parent };
    hosts.push(Object.assign(host, { children: hostsUnder(child, host) }));
  }
  return hosts;
}

const withDescendants = (host) => [host, ...host.children.flatMap(withDescendants)];
const withAncestors = (host) => (host ? [host, ...withAncestors(host.parent)] : []);
const traitsOf = ({ type, props, parent }) => viewTraits(type, props, parent?.props);
const isStacking = (host) => traitsOf(host).form === 'stacking';

const hoisted = (host) =>
  host.children.flatMap((child) => [child, ...(isStacking(child) ? [] : hoisted(child))]);

/** The views on each side of one in its native parent, as sliceChildShadowNodeViewPairs.cpp lists them. */
function neighboursOf(host) {
  const holder = withAncestors(host.parent).find((each) => isStacking(each) || !each.parent);
  const row = holder ? hoisted(holder).sort((a, b) => traitsOf(a).order - traitsOf(b).order) : [];
  const nodes = row.map(({ node }) => node);
  const index = row.indexOf(host);
  return { before: nodes.slice(0, index), after: nodes.slice(index + 1) };
}

const placeOf = (host) => ({
  name: host.props.testID ?? host.type,
  isSuspended: host.node.isHidden,
  ...traitsOf(host),
  ...neighboursOf(host),
});

const overlap = (some, others) => some.some((node) => others.includes(node));

function upsetOf(was, is) {
  if (is.mayDetachChildren || is.isSuspended) return 'can detach it';
  if (was.form !== is.form) return `went from ${was.form} to ${is.form}`;
  const isReordered = overlap(was.after, is.before) || overlap(was.before, is.after);
  return is.form === 'stacking' && isReordered ? 'changed places with a sibling' : null;
}

function checkNavigator(navigator) {
  const places = withAncestors(navigator).map(placeOf);
  const earlier = state.places.get(navigator.node) ?? places;
  state.places.set(navigator.node, places);
  places.forEach((place, depth) => {
    const upset = upsetOf(earlier[depth], place);
    if (upset) complain(`${place.name}, around a living ${navigator.type}, ${upset}`);
  });
}

/** Made on demand, since `componentDidMount` asks for tags before the commit is announced. */
function viewOf(node) {
  if (!state.views.has(node)) {
    const view = { tag: ++state.lastTag, node, isMounted: false };
    state.views.set(node, view);
    setTimeout(() => (view.isMounted = true), MOUNT_MS);
  }
  return state.views.get(node);
}

/**
 * In each frame Android makes new views before it takes old ones down, and a renderer that closes
 * frees what all of them share (`VROPlatformReleaseEnv`).
 */
function checkOverlap(navigators) {
  const { closing, navigators: before } = state;
  for (const node of before.filter((each) => !navigators.includes(each))) {
    closing.add(node);
    globalThis.requestAnimationFrame(() => closing.delete(node));
  }
  state.navigators = navigators;
  const hasNew = navigators.some((node) => !before.includes(node));
  if (hasNew && navigators.length + closing.size > 1)
    complain('A navigator was made before the last one was taken down');
}

function onCommit(_renderer, root) {
  if (!complain) return;
  const hosts = hostsUnder(root.current)
    .flatMap(withDescendants)
    .filter(({ type }) => type.startsWith('VRT'));
  const navigators = hosts.filter(({ type }) => type.endsWith('Navigator'));
  hosts.forEach(({ node }) => viewOf(node));
  navigators.forEach(checkNavigator);
  checkOverlap(navigators.map(({ node }) => node));
}

// React tells its developer tools of every commit, however brief its result.
globalThis.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
  supportsFiber: true,
  inject({ rendererPackageName }) {
    hearsCommits ||= rendererPackageName === 'react-test-renderer';
  },
  onCommitFiberRoot(...commit) {
    try {
      onCommit(...commit);
    } catch (error) {
      // React would only log it.
      complain(error.stack);
    }
  },
};

/** The test renderer has no tags, so Viro's components are given theirs here. */
function giveTags() {
  const renderer = require('react-native/Libraries/ReactNative/RendererProxy');
  const { findNodeHandle } = renderer;
  renderer.findNodeHandle = (component) => {
    const [host] = component?._reactInternals ? hostsUnder(component._reactInternals) : [];
    return host?.type.startsWith('VRT') ? viewOf(host.node).tag : findNodeHandle(component);
  };
}

/** A view that Fabric has mounted, with its `type` and `props`. */
export const mountedView = (tag) =>
  [...state.views.values()].find((view) => view.tag === tag && view.isMounted)?.node;

/** Whether React still holds this navigator. */
export const isLiving = (tag) => state.navigators.includes(mountedView(tag));

export function watchMounting(onComplaint) {
  if (!hearsCommits) throw new Error('Import Viro’s fake before anything that loads the renderer.');
  if (!complain) giveTags();
  complain = onComplaint;
  Object.assign(state, fresh());
}
