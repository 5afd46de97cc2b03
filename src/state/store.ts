import { combineSlices, configureStore, type Slice } from '@reduxjs/toolkit';
import { useSelector } from 'react-redux';

import { deviceSlice } from './deviceSlice';
import { serverApi } from './serverApi';

const rootReducer = combineSlices(deviceSlice, serverApi);

export const store = configureStore({
  reducer: rootReducer,
  middleware: (defaults) =>
    // These checks walk the whole state on each action, and covers pass through as bytes.
    defaults({ immutableCheck: false, serializableCheck: false }).concat(serverApi.middleware),
  // A browser extension must not be handed decrypted titles and captions.
  devTools: false,
});

export type RootState = ReturnType<typeof store.getState>;

export const useAppSelector = useSelector.withTypes<RootState>();

/** A subject adds its own slice, as it adds endpoints to `serverApi`. Gives the slice's selector. */
export function addSlice<State>({
  name,
  reducer,
  getInitialState,
}: Pick<Slice<State>, 'name' | 'reducer' | 'getInitialState'>): (state: RootState) => State {
  rootReducer.inject({ reducerPath: name, reducer });
  // The store has no place for it until the next action.
  const initial = getInitialState();
  return (state) => (name in state ? (state[name as keyof RootState] as State) : initial);
}
