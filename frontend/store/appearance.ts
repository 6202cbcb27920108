import { Appearance as System } from 'react-native';
import { create } from 'zustand';
import { records } from '@/lib/storageArea';

export type Appearance = 'automatic' | 'light' | 'dark';
const KEY = 'appearance';

const systemScheme = () => (System.getColorScheme() === 'dark' ? 'dark' : 'light');

export const useAppearance = create<{ choice: Appearance; system: 'light' | 'dark' }>(() => ({
  choice: 'automatic',
  system: systemScheme(),
}));

// One listener serves the app. In a browser `useColorScheme` adds one on each render of each word.
System.addChangeListener(() => useAppearance.setState({ system: systemScheme() }));

export async function restoreAppearance() {
  const [choice] = await records.read([KEY]);
  if (choice === 'light' || choice === 'dark') useAppearance.setState({ choice });
}

export function chooseAppearance(choice: Appearance) {
  useAppearance.setState({ choice });
  void records.write(KEY, choice);
}
