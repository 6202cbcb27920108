import { useEffect } from 'react';
import { Workbox } from 'workbox-window';
import { create } from 'zustand';
import { onSignalOrFocus } from '@/services/queryClient';

// A new release is fetched whole and then waits, so an open page never mixes two releases' scripts.
// It takes over when the member chooses Update, or once the app's last tab has closed. Letting it in
// at launch would not do: the old worker is busy then, so the reload could come minutes later, mid-typing.

export const useHasUpdate = create(() => false);

let started = false;
const loadsAhead: (() => Promise<unknown>)[] = [];

/** Runs `load` in a spare moment once the worker has every script, when it takes nothing from a poor signal. */
export const loadAhead = (load: () => Promise<unknown>) => void loadsAhead.push(load);

// Safari has no idle callback.
const whenIdle = (work: () => void) => (window.requestIdleCallback ?? setTimeout)(work);

/** Keeps every screen on the device, by the worker that scripts/serviceWorker.ts builds. It needs HTTPS. */
export function useServiceWorker() {
  useEffect(() => {
    if (started || __DEV__ || !('serviceWorker' in navigator)) return;
    started = true;
    // With no signal or no room the app carries on as it is, and tries again later.
    const check = () => void fetchRelease().catch(() => {});
    check();
    void navigator.serviceWorker.ready.then(() => {
      for (const load of loadsAhead) whenIdle(() => void load().catch(() => {}));
    });
    // An app on the home screen may stay open for weeks.
    onSignalOrFocus(check);
  }, []);
}

/** Registers each time, since a browser forgets a worker whose first download was cut short. */
async function fetchRelease() {
  const workbox = new Workbox('/service-worker.js');
  workbox.addEventListener('waiting', () => useHasUpdate.setState(true));
  if ((await workbox.register())?.active) await workbox.update();
}

export async function applyUpdate() {
  const waiting = (await navigator.serviceWorker.getRegistration())?.waiting;
  // Another tab has let it in already.
  if (!waiting) return window.location.reload();
  waiting.addEventListener('statechange', () => waiting.state === 'activated' && window.location.reload());
  waiting.postMessage({ type: 'SKIP_WAITING' });
}
