import { expect } from '@playwright/test';

/** Runs in every page. Fetching the whole app takes longer than most tests, so it waits for `installed`. */
export function holdServiceWorker() {
  if (!globalThis.ServiceWorkerContainer) return;
  const { register } = ServiceWorkerContainer.prototype;
  const released = new Promise((release) => addEventListener('test-installs', release));
  ServiceWorkerContainer.prototype.register = async function (...parts) {
    if (!localStorage.getItem('test-installs')) await released;
    return register.apply(this, parts);
  };
}

/** Lets the app install its service worker, and waits until every screen is on the device. */
export async function installed(page) {
  await page.evaluate(() => {
    localStorage.setItem('test-installs', 'yes');
    dispatchEvent(new Event('test-installs'));
  });
  const state = () => page.evaluate(() => navigator.serviceWorker.controller?.state);
  await expect.poll(state, { timeout: 60_000, intervals: [200] }).toBe('activated');
}
