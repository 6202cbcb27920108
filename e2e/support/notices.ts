export { tieCard } from './knockout';
export { installed } from './serviceWorker';
export { expect, test } from './test';

export const NAMES = 'Ann Bob Cy Di Ed Flo Gus Hal Ivy Jo Kit Len Mo Ned Oz Pat'.split(' ');

export const toasts = (page) => page.getByRole('log', { name: 'Messages' });

export const score = (admin, tie, scoreB = 18) => admin.put(`/ties/${tie.id}`, { scoreA: 21, scoreB });

/** The stream is open, so whatever is saved from now on will be told. */
export const connected = (page, member) =>
  page.waitForFunction((id) => localStorage.getItem(`${location.origin}|${id}|told`), member.user.id);

/** Chromium under test always counts a page as visible. */
export const setVisible = (page, isVisible) =>
  page.evaluate(
    (value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange', { bubbles: true }));
    },
    isVisible ? 'visible' : 'hidden',
  );
