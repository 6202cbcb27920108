import { usePathname } from 'expo-router';
import { useEffect, useId } from 'react';
import { create } from 'zustand';
import { withdrawQuestion } from '@/store/confirm';
import { dismissConfirmations } from '@/store/toasts';
import { Confirmation } from './Confirmation';
import { Toasts } from './Toasts';

const useOpenSheets = create<{ ids: string[] }>(() => ({ ids: [] }));

/**
 * Toasts and the confirmation, drawn by the topmost layer alone. Under an open sheet a toast would be neither
 * seen nor read aloud, and iOS presents a second modal only from inside the first.
 */
export function Overlays({ inSheet = false }) {
  const id = useId();
  const isOnTop = useOpenSheets(({ ids }) => ids.at(-1) === (inSheet ? id : undefined));

  useEffect(() => {
    if (!inSheet) return;
    dismissConfirmations();
    useOpenSheets.setState(({ ids }) => ({ ids: [...ids, id] }));
    return () => useOpenSheets.setState(({ ids }) => ({ ids: ids.filter((open) => open !== id) }));
  }, [id, inSheet]);

  // A question is about the screen that asked it, which a browser's Back or a notification can take away.
  const path = usePathname();
  useEffect(() => (inSheet ? undefined : withdrawQuestion), [path, inSheet]);

  if (!isOnTop) return null;
  return (
    <>
      <Toasts inSheet={inSheet} />
      <Confirmation />
    </>
  );
}
