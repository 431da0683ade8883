import { create } from 'zustand';
import { useSession } from './session';

function keepInSession(name, value) {
  const { token, kept } = useSession.getState();
  if (!token || JSON.stringify(value) === JSON.stringify(kept[name])) return;
  useSession.setState({ kept: { ...kept, [name]: value } });
}

/**
 * A store of one user's data: it is emptied whenever somebody signs in or out. With `keepAs`, a
 * name of its own, it outlasts a restart as part of the stored session; `keep` picks which fields.
 */
export function createUserStore(initialState, { keepAs, keep = (state) => state } = {}) {
  const openingState = () => ({ ...initialState, ...useSession.getState().kept[keepAs] });
  const store = create(openingState);
  useSession.subscribe(({ token }, before) => {
    if (token !== before.token) store.setState(openingState(), true);
  });
  if (keepAs) store.subscribe((state) => keepInSession(keepAs, keep(state)));
  return store;
}
