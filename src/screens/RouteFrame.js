import { useIsFocused, useNavigationState, useRoute } from '@react-navigation/native';
import { useState } from 'react';
import { mountedVisits } from '../utils/visits';
import { ONBOARDING, ROUTES } from './routes';
import { Visit } from './Visit';

/** @typedef {import('@react-navigation/native').TabNavigationState<{}>} Tabs */

/** @param {Tabs} state */
const stopsOf = ({ history, routes }) =>
  history.map(({ key }) => {
    const name = routes.find((route) => route.key === key)?.name;
    return ROUTES.find((route) => route.name === name) ?? ONBOARDING;
  });

/**
 * Tabs stay mounted once visited. This unmounts what is in one when the fan leaves, which stops
 * its 3D, drops its unsaved choices and spares it every later recolouring. Only the visits that
 * `mountedVisits` names wait for Back, each as a copy of its own.
 *
 * @param {Pick<import('./routes').Route, 'name' | 'screen'>} props
 */
export function RouteFrame({ name, screen }) {
  const focused = useIsFocused();
  const { params } = useRoute();
  const state = /** @type {Tabs} */ (useNavigationState((whole) => whole));
  const visits = mountedVisits(stopsOf(state)).filter((visit) => visit.name === name);
  const open = focused ? visits.at(-1) : undefined;

  // A copy that the fan has left decides for itself whether it stays.
  const [lastCopy, setLastCopy] = useState(0);
  if (open && open.copy > lastCopy) setLastCopy(open.copy);

  const [typedIn, setTypedIn] = useState(/** @type {number[]} */ ([]));
  // One that still holds typed text comes forward when its screen is opened again.
  const stranded = typedIn.find((copy) => visits.every((visit) => visit.copy !== copy));
  const openCopy = open && (stranded ?? open.copy);

  return Array.from({ length: lastCopy + 1 }, (_, copy) => {
    const visit = visits.find((each) => each.copy === copy);
    return (
      <Visit
        key={copy}
        {...{ screen, copy }}
        standing={copy === openCopy ? 'open' : visit ? 'waiting' : 'left'}
        params={visit && visit !== open ? state.history[visit.place].params : params}
        keepMounted={typedIn.includes(copy)}
        onTypedIn={setTypedIn}
      />
    );
  });
}
