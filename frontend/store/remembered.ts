import { create } from 'zustand';
import { accountStore } from './accountStore';
import { toast } from './toasts';

// Small things that an account keeps on this device: the chosen club, unsaved forms.
const stored = accountStore<unknown>('remembered');
const useStore = create<{ userId: string; values: Record<string, unknown> }>(() => ({
  userId: '',
  values: {},
}));

const show = (name: string, value: unknown) =>
  useStore.setState(({ values }) => ({ values: { ...values, [name]: value } }));

/** Runs before any member's screen is drawn, so that reading is instant from then on. */
export const restoreRemembered = async (userId: string) =>
  useStore.setState({ userId, values: await stored.readAll(userId) });

export const recall = <Value>(name: string) => useStore.getState().values[name] as Value | undefined;

export const recallAll = () => useStore.getState().values;

export const useRemembered = <Value>(name: string) =>
  useStore((state) => state.values[name] as Value | undefined);

/** `undefined` forgets. */
export function remember(name: string, value: unknown) {
  show(name, value);
  stored
    .write(useStore.getState().userId, name, value)
    .catch(() => toast.warning('This device is out of room, so that will be forgotten when the app closes.'));
}

/** Goes in the name of whatever may hold other people's phone numbers. */
export const UNTIL_SIGN_OUT = 'untilSignOut';

export function forgetOnSigningOut() {
  for (const name of Object.keys(recallAll())) if (name.includes(UNTIL_SIGN_OUT)) remember(name, undefined);
}

/** Keeps one value the same in all of a browser's tabs, so that none saves over another's. */
export const shareBetweenTabs = (name: string) =>
  stored.onWriteByOtherTab((userId, id, value) => {
    if (userId === useStore.getState().userId && id === name) show(name, value);
  });
