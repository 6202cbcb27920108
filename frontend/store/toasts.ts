import type { Href } from 'expo-router';
import { create } from 'zustand';
import type { Tone } from '@/components/theme';

export interface Toast {
  id: number;
  tone: Tone;
  message: string;
  title?: string;
  /** Makes it news from elsewhere, and not an answer to what the member has just done. */
  link?: Href;
  /** Called when the link is followed. */
  onOpen?: () => void;
  /** Called when it comes on screen, which news that is made to wait may never do. */
  onShown?: () => void;
}

/** Where the screen in front has made room for a toast: the foot of its page, in the window's coordinates. */
export interface ToastPlace {
  left: number;
  width: number;
  bottom: number;
  /** News waits while such a screen is in front. */
  holdsNews?: boolean;
}

const MOST_WAITING = 3;
let lastId = 0;

/** One is shown at a time. `height` is the room that it needs on the page. */
export const useToasts = create<{ toasts: Toast[]; place?: ToastPlace; height: number }>(() => ({
  toasts: [],
  height: 0,
}));

const show = (tone: Tone) => (message: string, more?: Pick<Toast, 'title' | 'link' | 'onOpen' | 'onShown'>) =>
  useToasts.setState(({ toasts }) => {
    // A confirmation gives way to anything newer, and so does a live game's last end to its next.
    const kept = toasts.filter((old) =>
      more?.link ? old.link !== more.link : old.tone !== 'good' && old.message !== message,
    );
    return { toasts: [...kept, { id: ++lastId, tone, message, ...more }].slice(-MOST_WAITING) };
  });

export const toast = {
  good: show('good'),
  plain: show('plain'),
  warning: show('warning'),
  error: show('error'),
};

export const dismissToast = (id: number) =>
  useToasts.setState(({ toasts }) => ({ toasts: toasts.filter((shown) => shown.id !== id) }));

/** For when an earlier "Saved" would be in the way, as it is over the title of a sheet that has just opened. */
export const dismissConfirmations = () =>
  useToasts.setState(({ toasts }) => ({
    toasts: toasts.filter(({ tone, link }) => tone !== 'good' || link),
  }));

/** One member's news is not left on show for the next. */
export const dismissNoticeToasts = () =>
  useToasts.setState(({ toasts }) => ({ toasts: toasts.filter(({ link }) => !link) }));
